import type { Database } from '../../db/schema';
import { HttpError } from '../../http/errors';
import { sure } from '../../sure';
import { refreshTerrace } from '../../terrace/refresh-terrace';
import { enrolDevices } from '../devices';
import { alreadySignedIn } from '../merge';
import { createUsers, holdUser, removeUser } from '../users';
import type { Identity } from './prove-identity';

interface Phone {
  deviceId: string | undefined;
  existingOnly: boolean | undefined;
}

async function userIdOfIdentity(db: Database, { provider, subject }: Identity): Promise<string | undefined> {
  const row = await db
    .selectFrom('identities')
    .select('userId')
    .where('provider', '=', provider)
    .where('subject', '=', subject)
    .executeTakeFirst();
  return row?.userId;
}

/** The identity's user. On its first sign-in that is the device's user, or a new one if no device is named. */
export async function linkIdentity(
  trx: Database,
  identity: Identity,
  { deviceId, existingOnly }: Phone,
  now: number,
): Promise<string> {
  const known = await userIdOfIdentity(trx, identity);
  if (known) {
    const { clientId, refreshToken } = identity;
    await holdUser(trx, known);
    if (refreshToken)
      await trx.updateTable('identities').set({ clientId, refreshToken }).where('userId', '=', known).execute();
    return known;
  }
  if (existingOnly)
    throw new HttpError(404, 'NO_PASSPORT', 'That account has no passport. Try another, or a recovery code.');

  const userIds = await (deviceId ? enrolDevices(trx, [deviceId], now) : createUsers(trx, 1, now));
  const userId = sure(userIds[0]);
  const linked = await trx
    .insertInto('identities')
    .values({ userId, ...identity })
    .onConflict((conflict) => conflict.doNothing())
    .returning('userId')
    .executeTakeFirst();
  if (linked) {
    await refreshTerrace(trx, [userId]);
    return userId;
  }

  // Either another request has just linked this identity, or the device's user has a different one.
  if (!deviceId) await removeUser(trx, userId);
  const winner = await userIdOfIdentity(trx, identity);
  if (!winner) throw alreadySignedIn();
  return winner;
}
