import type { Kysely } from 'kysely';
import { primary } from './columns';

export async function up({ schema }: Kysely<unknown>): Promise<void> {
  await schema.createTable('feedVenues').addColumn('clubId', 'text', primary).addColumn('venue', 'text').execute();
}
