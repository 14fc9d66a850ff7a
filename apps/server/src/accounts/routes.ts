import {
  checkRecoveryCode,
  deleteMe,
  getMe,
  getProviders,
  getSignInPage,
  mergeUsers,
  replaceRecoveryCode,
  SIGN_IN_FAILED_MESSAGE,
  signInAnonymously,
  signInWithProvider,
  signInWithRecoveryCode,
  signOut,
  updateMe,
  type UserSession,
} from '@groundstamp/core';
import { inGroups } from '../db/in-groups';
import type { Database } from '../db/schema';
import { HttpError, notFound } from '../http/errors';
import type { Router } from '../http/router';
import type { Services } from '../services';
import { sure } from '../sure';
import { enrolDevices } from './devices';
import { followingMerge } from './follow-merge';
import { hashSecret } from './hash-secret';
import { deleteAccount, endSession, revokeApple } from './leave';
import { mergeDevice } from './merge';
import { changeProfile } from './profile';
import { issueRecoveryCode, userIdOfRecoveryCode } from './recovery-codes';
import type { Holder, Sessions } from './sessions';
import { linkIdentity } from './sign-in/link-identity';
import { proveIdentity } from './sign-in/prove-identity';
import { openProviders } from './sign-in/providers';
import { holdUser, readUser, readUsers } from './users';

export function accountRoutes(router: Router, services: Services, sessions: Sessions): void {
  const { db, clock } = services;
  const { log } = router.app;
  const providers = openProviders(services);

  const inTransaction = <T>(work: (trx: Database) => Promise<T>): Promise<T> => db.transaction().execute(work);

  async function sessionsFor(trx: Database, holders: Holder[]): Promise<UserSession[]> {
    const userIds = holders.map(({ userId }) => userId);
    const users = await readUsers(trx, userIds);
    const tokens = await sessions.start(trx, holders);
    return users.map((user, index) => ({ token: sure(tokens[index]), user }));
  }

  const sessionFor = async (trx: Database, userId: string, deviceId?: string): Promise<UserSession> =>
    sure((await sessionsFor(trx, [{ userId, deviceId }]))[0]);

  // A crowd installs the app together, so its sign-ups share commits as its stamps do.
  const signInDevice = inGroups((deviceIds: string[]) =>
    inTransaction(async (trx) => {
      const userIds = await enrolDevices(trx, deviceIds, clock());
      const holders = userIds.map((userId, index) => ({ userId, deviceId: deviceIds[index] }));
      return sessionsFor(trx, holders);
    }),
  );

  /** The caller learns only that it failed; the operator's log says why. */
  const signInFailure =
    (status: number) =>
    (cause: unknown): never => {
      log.warn({ err: cause }, 'Sign-in failed');
      throw new HttpError(status, 'SIGN_IN_FAILED', SIGN_IN_FAILED_MESSAGE);
    };

  router.handle(signInAnonymously, ({ body }) => signInDevice(hashSecret(body.anonDeviceId)));

  router.handle(getMe, async ({ caller }) => ({ user: await readUser(db, caller.userId) }));

  router.handle(updateMe, async ({ caller, body }) => ({ user: await changeProfile(services, caller.userId, body) }));

  router.handle(getProviders, () => {
    const on = Object.values(providers).filter((provider) => provider !== null);
    return Promise.resolve({ providers: on.map(({ offer, browser }) => ({ ...offer, worksInBrowser: !!browser })) });
  });

  router.handle(getSignInPage, async ({ params }) => {
    const { client, browser } = providers[params.provider] ?? {};
    if (!client || !browser) throw notFound('sign-in page');
    return {
      url: await client.signInPage({ client_id: browser.clientId, ...browser.query }).catch(signInFailure(502)),
    };
  });

  router.handle(signInWithProvider, async ({ body }) => {
    const provider = providers[body.provider] ?? signInFailure(401)(new Error(`${body.provider} is off`));
    const identity = await proveIdentity(provider, body, log).catch(signInFailure(401));
    const phone = { deviceId: body.anonDeviceId && hashSecret(body.anonDeviceId), existingOnly: body.existingOnly };
    return inTransaction(async (trx) => sessionFor(trx, await linkIdentity(trx, identity, phone, clock())));
  });

  router.handle(
    signInWithRecoveryCode,
    followingMerge(async ({ body }) => {
      const userId = await userIdOfRecoveryCode(db, body.code);
      if (!userId) throw new HttpError(401, 'WRONG_CODE', 'That code opens no passport. Check it and try again.');
      return inTransaction(async (trx) => {
        await holdUser(trx, userId);
        return sessionFor(trx, userId);
      });
    }),
  );

  router.handle(mergeUsers, ({ caller, body }) =>
    inTransaction(async (trx) => {
      const deviceId = hashSecret(body.anonDeviceId);
      await mergeDevice(trx, caller, deviceId);
      return sessionFor(trx, caller.userId, deviceId);
    }),
  );

  router.handle(replaceRecoveryCode, async ({ caller }) => ({
    code: await inTransaction((trx) => issueRecoveryCode(trx, caller.userId)),
  }));

  router.handle(checkRecoveryCode, async ({ caller, body }) => ({
    isCurrent: (await userIdOfRecoveryCode(db, body.code)) === caller.userId,
  }));

  router.handle(signOut, async ({ caller }) => {
    await inTransaction((trx) => endSession(trx, caller));
    return { ok: true as const };
  });

  router.handle(deleteMe, async ({ caller }) => {
    // Revoked first: if the server stops in between, the token is still there for a second try.
    const revoked = await revokeApple(db, providers, caller.userId, log);
    await inTransaction((trx) => deleteAccount(trx, caller.userId));
    return { ok: true as const, revokeAppleByHand: !revoked };
  });
}
