import type { Database } from '../db/schema';
import { HttpError, unauthorised } from '../http/errors';
import { moveStamps } from '../stamps/move-stamps';
import { refreshTerrace } from '../terrace/refresh-terrace';
import { addDevices, lockOwners } from './devices';
import { handleColumns, isGeneratedHandle } from './handles';
import type { Caller } from './sessions';
import type { UserRow } from './tables';
import { readUser, removeUser } from './users';

/** A signed-in passport is never folded into another: its owner may be somebody else. */
export const alreadySignedIn = (): HttpError =>
  new HttpError(409, 'ALREADY_SIGNED_IN', 'This phone is signed in to another passport. Sign out first.');

/** The account's choices stand and the phone's fill its gaps, but being off the Terrace always wins. */
function mergedProfile(from: UserRow, to: UserRow): Omit<UserRow, 'id'> {
  return {
    ...handleColumns(isGeneratedHandle(to.handle) && !isGeneratedHandle(from.handle) ? from.handle : to.handle),
    homeClubId: to.homeClubId ?? from.homeClubId,
    terraceOptIn: from.terraceOptIn && to.terraceOptIn,
    isHidden: from.isHidden || to.isHidden,
    createdAt: Math.min(from.createdAt, to.createdAt),
  };
}

async function absorbUser(trx: Database, fromId: string, toId: string): Promise<void> {
  if ((await readUser(trx, fromId)).provider) throw alreadySignedIn();
  const rowOf = (id: string): Promise<UserRow> =>
    trx.selectFrom('users').selectAll().where('id', '=', id).executeTakeFirstOrThrow();
  const profile = mergedProfile(await rowOf(fromId), await rowOf(toId));

  await moveStamps(trx, fromId, toId);
  // Whatever opened the old passport opens the merged one, so a phone that never hears the reply is not stranded.
  for (const table of ['devices', 'sessions', 'recoveryCodes'] as const) {
    await trx.updateTable(table).set({ userId: toId }).where('userId', '=', fromId).execute();
  }
  await removeUser(trx, fromId);
  await trx.updateTable('users').set(profile).where('id', '=', toId).execute();
  await refreshTerrace(trx, [fromId, toId]);
}

/** Makes the device one of the caller's, with the stamps of whoever it belonged to. A repeat changes nothing. */
export async function mergeDevice(trx: Database, caller: Caller, deviceId: string): Promise<void> {
  const fromId = (await lockOwners(trx, [deviceId], [caller.userId])).get(deviceId);
  const session = await trx
    .selectFrom('sessions')
    .select('deviceId')
    .where('id', '=', caller.sessionId)
    .where('userId', '=', caller.userId)
    .executeTakeFirstOrThrow(unauthorised);

  if (!fromId && (await addDevices(trx, [{ id: deviceId, userId: caller.userId }])).length === 0)
    return mergeDevice(trx, caller, deviceId);
  if (fromId && fromId !== caller.userId) await absorbUser(trx, fromId, caller.userId);
  // Signing out on this device now ends the sign-in's session too.
  if (!session.deviceId)
    await trx.updateTable('sessions').set({ deviceId }).where('id', '=', caller.sessionId).execute();
}
