import { setTimeout as sleep } from 'node:timers/promises';
import { SCOPES, type Scope } from '@groundstamp/core';
import type { Database } from '../db/schema';
import type { Job } from '../jobs/job';
import type { Services } from '../services';
import { readHoppers } from '../stamps/hoppers';
import { isWellSized, recutAlone, trueSize } from './blocks';
import { compareEntries, refreshTerrace } from './refresh-terrace';

const USERS_PER_SLICE = 100;

/** How many users' entries, and how many blocks, were wrong. Both should always be 0. */
interface Mended {
  users: number;
  blocks: number;
}

/** Awaited between slices. Each slice only reads, and takes a lock just for what it finds wrong. */
type Rest = () => Promise<unknown>;

async function mendUsers(db: Database, userIds: string[]): Promise<number> {
  const { stale, fresh } = compareEntries(await readHoppers(db, userIds));
  const suspects = [...new Set([...stale, ...fresh].map(({ userId }) => userId))];
  // A suspect may only have been stamping between those reads, so look again under their lock.
  let mended = 0;
  for (const userId of suspects) {
    if (await db.transaction().execute((trx) => refreshTerrace(trx, [userId]))) mended += 1;
  }
  return mended;
}

async function mendEntries(db: Database, rest: Rest): Promise<number> {
  let mended = 0;
  for (let after = ''; ; await rest()) {
    const users = await db
      .selectFrom('users')
      .select('id')
      .where('id', '>', after)
      .orderBy('id')
      .limit(USERS_PER_SLICE)
      .execute();
    const last = users.at(-1)?.id;
    // Entries in the same range, which may include some whose user is gone.
    const listed = db.selectFrom('terraceEntries').select('userId as id').where('userId', '>', after);
    const owners = await (last ? listed.where('userId', '<=', last) : listed).execute();
    mended += await mendUsers(db, [...new Set([...users, ...owners].map(({ id }) => id))]);
    if (!last) return mended;
    after = last;
  }
}

async function mendBlocks(db: Database, scope: Scope, rest: Rest): Promise<number> {
  const blocks = db.selectFrom('terraceBlocks').select('firstKey').where('scope', '=', scope);
  let mended = 0;
  for (let firstKey: string | undefined = ''; firstKey !== undefined; await rest()) {
    // One statement, so that the stored size and the count are of the same moment.
    const { stored, size } = await db
      .selectNoFrom([
        blocks.clearSelect().select('size').where('firstKey', '=', firstKey).as('stored'),
        trueSize({ scope, firstKey }).as('size'),
      ])
      .executeTakeFirstOrThrow();
    const wasJustJoined = stored === null && firstKey !== '';
    const isWrong = (stored ?? 0) !== size;
    if (!wasJustJoined && (isWrong || !isWellSized({ scope, firstKey, size }))) {
      await recutAlone(db, { scope, firstKey });
      // One that is only too large or small gives right ranks, and may be a moment from its own recut.
      if (isWrong) mended += 1;
    }
    const next: { firstKey: string } | undefined = await blocks
      .where('firstKey', '>', firstKey)
      .orderBy('firstKey')
      .limit(1)
      .executeTakeFirst();
    firstKey = next?.firstKey;
  }
  return mended;
}

/** Checks every board against the stamps and mends what differs, working at most a third of the time. */
export async function repairTerrace(db: Database, signal?: AbortSignal): Promise<Mended> {
  let resumedAt = performance.now();
  const rest = async (): Promise<void> => {
    await sleep(2 * (performance.now() - resumedAt), undefined, { signal });
    resumedAt = performance.now();
  };
  const mended = { users: await mendEntries(db, rest), blocks: 0 };
  for (const scope of SCOPES) mended.blocks += await mendBlocks(db, scope, rest);
  return mended;
}

export function terraceRepairJob({ db }: Pick<Services, 'db'>): Job {
  return {
    name: 'terrace-repair',
    schedule: '40 4 * * *',
    async run({ log, signal }) {
      const mended = await repairTerrace(db, signal);
      if (mended.users + mended.blocks > 0) log.warn(mended, 'The Terrace differed from the stamps and was mended');
    },
  };
}
