import { randomUUID } from 'node:crypto';
import { toInstant, type User } from '@groundstamp/core';
import { insertRows, isAmong } from '../db/row-sets';
import type { Database } from '../db/schema';
import { unauthorised } from '../http/errors';
import { lockHoppers } from '../stamps/hoppers';
import { sure } from '../sure';
import { generatedHandle, handleColumns } from './handles';
import type { UserRow } from './tables';

/** Returns their ids. Follow it with `refreshTerrace`. */
export async function createUsers(db: Database, count: number, now: number): Promise<string[]> {
  const ids: string[] = [];
  for (let clashes = 0; ids.length < count; clashes++) {
    // In one order, so that two servers that pick the same handles never wait for each other.
    const handles = Array.from({ length: count - ids.length }, () => generatedHandle(clashes)).sort();
    const rows = handles.map((handle): UserRow => ({
      id: randomUUID(),
      ...handleColumns(handle),
      homeClubId: null,
      terraceOptIn: 1,
      isHidden: 0,
      createdAt: now,
    }));
    const inserted = await insertRows(db, 'users', rows)
      .onConflict((conflict) => conflict.column('handleKey').doNothing())
      .returning('id')
      .execute();
    ids.push(...inserted.map(({ id }) => id));
  }
  return ids;
}

/** In the order asked. Refuses if any of them is gone. */
export async function readUsers(db: Database, userIds: string[]): Promise<User[]> {
  const rows = await db
    .selectFrom('users')
    .leftJoin('clubs', 'clubs.id', 'users.homeClubId')
    .leftJoin('identities', 'identities.userId', 'users.id')
    .leftJoin('recoveryCodes', 'recoveryCodes.userId', 'users.id')
    .select(['users.id', 'handle', 'homeClubId', 'nation', 'terraceOptIn', 'provider', 'codeHash', 'createdAt'])
    .where(isAmong(db, 'users.id', userIds))
    .execute();
  const rowById = new Map(rows.map((row) => [row.id, row]));
  return userIds.map((id) => {
    const row = rowById.get(id);
    if (!row) throw unauthorised();
    const { codeHash, terraceOptIn, createdAt, ...user } = row;
    return {
      ...user,
      terraceOptIn: terraceOptIn === 1,
      hasRecoveryCode: codeHash !== null,
      createdAt: toInstant(createdAt),
    };
  });
}

export const readUser = async (db: Database, userId: string): Promise<User> => sure((await readUsers(db, [userId]))[0]);

/** Their stamps and every credential go with them. Follow it with `refreshTerrace`. */
export async function removeUser(trx: Database, userId: string): Promise<void> {
  await trx.deleteFrom('users').where('id', '=', userId).execute();
}

/** Holds the user until the transaction ends. Refuses one who was merged or deleted a moment ago. */
export async function holdUser(trx: Database, userId: string): Promise<void> {
  if ((await lockHoppers(trx, [userId])).hoppers.length === 0) throw unauthorised();
}
