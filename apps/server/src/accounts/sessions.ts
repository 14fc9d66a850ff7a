import { randomUUID } from 'node:crypto';
import { groupBy } from '@groundstamp/core';
import { createSigner, createVerifier } from 'fast-jwt';
import { Result } from 'neverthrow';
import { inGroups } from '../db/in-groups';
import { forValues, insertRows, isAmong } from '../db/row-sets';
import type { Database } from '../db/schema';
import { storedSecret } from '../db/stored-secret';
import type { SessionRow } from './tables';

/** A phone whose session is dropped gets another with its device secret. */
export const MAX_SESSIONS_PER_USER = 20;

export interface Caller {
  userId: string;
  sessionId: string;
}

/** Who a session is for, and on which device if that is known. */
export interface Holder {
  userId: string;
  deviceId?: string;
}

export interface Sessions {
  /** A token for each holder, in order. A device that asks again gets the session it already has. */
  start(db: Database, holders: Holder[]): Promise<string[]>;
  /** Null for a token that is forged or revoked. */
  callerOf(token: string): Promise<Caller | null>;
}

async function sessionIdsFor(db: Database, holders: Holder[]): Promise<string[]> {
  const userIds = holders.map(({ userId }) => userId);
  const stored = await db
    .selectFrom('sessions')
    .selectAll()
    .where(isAmong(db, 'userId', userIds))
    .orderBy('serial', 'desc')
    .execute();
  const newestFirst = groupBy(stored, ({ userId }) => userId);
  const added: SessionRow[] = [];

  const ids = holders.map(({ userId, deviceId = null }) => {
    const open = newestFirst.get(userId) ?? [];
    const existing = deviceId && open.find((session) => session.deviceId === deviceId);
    if (existing) return existing.id;
    const session = { id: randomUUID(), userId, deviceId, serial: (open[0]?.serial ?? 0) + 1 };
    newestFirst.set(userId, [session, ...open]);
    added.push(session);
    return session.id;
  });

  if (added.length > 0) await insertRows(db, 'sessions', added).execute();
  const oldest = [...newestFirst.values()].flatMap((open) => open.slice(MAX_SESSIONS_PER_USER).map(({ id }) => id));
  if (oldest.length > 0)
    await db
      .deleteFrom('sessions')
      .where(isAmong(db, 'id', oldest))
      .execute();
  return ids;
}

const openAmong = forValues((db, sessionIds) =>
  db
    .selectFrom('sessions')
    .select(['id as sessionId', 'userId'])
    .where(isAmong(db, 'id', sessionIds)),
);

async function callersOf(db: Database, sessionIds: string[]): Promise<(Caller | null)[]> {
  const { rows: open } = await db.executeQuery(openAmong(db, sessionIds).compile());
  const byId = new Map(open.map((caller) => [caller.sessionId, caller]));
  return sessionIds.map((id) => byId.get(id) ?? null);
}

export async function openSessions(db: Database): Promise<Sessions> {
  const key = await storedSecret(db, 'sessionSecret');
  // Not jose, whose trip through WebCrypto's thread pool is a large part of a Book In's cost.
  const sign = createSigner({ key, algorithm: 'HS256', noTimestamp: true });
  const verify = Result.fromThrowable(
    createVerifier({ key, algorithms: ['HS256'] }) as (token: string) => { jti: string },
  );
  const lookUp = inGroups((sessionIds: string[]) => callersOf(db, sessionIds));
  return {
    start: async (trx, holders) => (await sessionIdsFor(trx, holders)).map((jti) => sign({ jti })),
    callerOf: async (token) =>
      verify(token).match(
        ({ jti }) => lookUp(jti),
        () => null,
      ),
  };
}
