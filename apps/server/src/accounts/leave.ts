import type { FastifyBaseLogger } from 'fastify';
import type { Database } from '../db/schema';
import { HttpError } from '../http/errors';
import { refreshTerrace } from '../terrace/refresh-terrace';
import type { Caller } from './sessions';
import type { Providers } from './sign-in/providers';
import { holdUser, readUser, removeUser } from './users';

/** Forgets the device as well as the session, so that its secret no longer opens the account. */
export async function endSession(trx: Database, { userId, sessionId }: Caller): Promise<void> {
  await holdUser(trx, userId);
  const user = await readUser(trx, userId);
  if (!user.provider && !user.hasRecoveryCode)
    throw new HttpError(409, 'NO_WAY_BACK', 'Sign in or make a recovery code first, or this passport would be lost.');

  const ended = await trx.deleteFrom('sessions').where('id', '=', sessionId).returning('deviceId').executeTakeFirst();
  if (ended?.deviceId) await trx.deleteFrom('devices').where('id', '=', ended.deviceId).execute();
}

/** False if the user signed in with Apple and that sign-in could not be revoked. */
export async function revokeApple(
  db: Database,
  { apple }: Providers,
  userId: string,
  log: FastifyBaseLogger,
): Promise<boolean> {
  const identity = await db.selectFrom('identities').selectAll().where('userId', '=', userId).executeTakeFirst();
  if (identity?.provider !== 'apple') return true;
  if (!apple || !identity.refreshToken) return false;
  try {
    await apple.client.revoke(identity.clientId, identity.refreshToken);
    return true;
  } catch (error) {
    log.warn({ err: error }, 'Apple did not revoke a sign-in');
    return false;
  }
}

export async function deleteAccount(trx: Database, userId: string): Promise<void> {
  await holdUser(trx, userId);
  await removeUser(trx, userId);
  await refreshTerrace(trx, [userId]);
}
