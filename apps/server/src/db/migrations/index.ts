import type { Migration } from 'kysely';
import * as catalogue from './001-catalogue';
import * as leagues from './002-leagues';
import * as accounts from './003-accounts';
import * as stamps from './004-stamps';
import * as terrace from './005-terrace';
import * as feeds from './006-feeds';
import * as operations from './007-operations';
import * as feedVenues from './008-feed-venues';

export const migrations: Record<string, Migration> = {
  '001-catalogue': catalogue,
  '002-leagues': leagues,
  '003-accounts': accounts,
  '004-stamps': stamps,
  '005-terrace': terrace,
  '006-feeds': feeds,
  '007-operations': operations,
  '008-feed-venues': feedVenues,
};
