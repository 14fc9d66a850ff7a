import type { Kysely } from 'kysely';
import { primary, required } from './columns';

export async function up({ schema }: Kysely<unknown>): Promise<void> {
  await schema
    .createTable('feedSources')
    .addColumn('name', 'text', primary)
    .addColumn('triedAt', 'bigint', required)
    .addColumn('succeededAt', 'bigint')
    .addColumn('retryAt', 'bigint')
    .addColumn('problems', 'text')
    .execute();

  await schema
    .createTable('feedEvents')
    .addColumn('id', 'text', primary)
    .addColumn('kickoff', 'bigint')
    .addColumn('state', 'text', required)
    .execute();
  await schema.createIndex('feedEventsByKickoff').on('feedEvents').column('kickoff').execute();
}
