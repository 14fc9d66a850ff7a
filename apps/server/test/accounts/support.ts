import { expect, onTestFinished } from 'vitest';
import { sha256, startOpenIdServer } from '../support/open-id';
import { startServer, type TestServer } from '../support/server';
import { passportOf, stampAt } from '../support/stamps';
import { signUp, type TestUser } from '../support/users';
import { addFixture, KICKOFF } from '../support/world';

const GROUND_OF = { north: 'north-park', river: 'river-road', glen: 'glen-park', loch: 'loch-side' } as const;
type MatchId = keyof typeof GROUND_OF;

/** A server with both providers on, and a match open at each of four grounds. */
export async function startWithSignIn(env: Record<string, string> = {}) {
  const openId = await startOpenIdServer(() => KICKOFF);
  onTestFinished(openId.stop);
  const server = await startServer({ now: KICKOFF, env: { ...openId.settings, ...env } });
  const scottish = { competitionId: 'c-sco-1' };
  await addFixture(server.db, 'north');
  await addFixture(server.db, 'river', { groundId: 'river-road', homeClubId: 'rivermouth', awayClubId: 'wanderers' });
  await addFixture(server.db, 'glen', {
    ...scottish,
    groundId: 'glen-park',
    homeClubId: 'glen-rovers',
    awayClubId: 'loch-united',
  });
  await addFixture(server.db, 'loch', {
    ...scottish,
    groundId: 'loch-side',
    homeClubId: 'loch-united',
    awayClubId: 'glen-rovers',
  });
  await server.reads.recheck();

  const social = (body: object) => server.call('POST', '/auth/social', { body });
  const merge = (token: string, anonDeviceId: string) =>
    server.call('POST', '/users/merge', { token, body: { anonDeviceId } });

  async function appleCredential(claims: object = {}) {
    const idToken = await openId.idToken({ aud: openId.settings.APPLE_CLIENT_ID, nonce: sha256('raw'), ...claims });
    return { provider: 'apple', idToken, nonce: 'raw', authorizationCode: 'apple-code' };
  }

  /** Signs in with Google and merges, as the app does. */
  async function signIn({ anonDeviceId }: TestUser, sub = 'fan-1'): Promise<TestUser> {
    const account = await social({ provider: 'google', idToken: await openId.idToken({ sub }), anonDeviceId });
    const merged = await merge(account.body.token, anonDeviceId);
    expect(merged.status).toBe(200);
    return { ...merged.body, anonDeviceId };
  }

  return { server, openId, social, merge, appleCredential, signIn };
}

export const bookIn = (server: TestServer, phone: { token: string }, match: MatchId) =>
  stampAt(server, phone, GROUND_OF[match]);

/** A new phone whose user has stamped these matches, a second apart. */
export async function phoneWith(server: TestServer, ...matches: MatchId[]) {
  const phone = await signUp(server);
  for (const match of matches) {
    server.time.now += 1000;
    expect((await bookIn(server, phone, match)).status).toBe(200);
  }
  return phone;
}

export const stampsOf = async (server: TestServer, phone: { token: string }) =>
  (await passportOf(server, phone)).stamps as { id: string; fixtureId: string }[];

export const matchesOf = async (server: TestServer, phone: { token: string }) =>
  (await stampsOf(server, phone)).map(({ fixtureId }) => fixtureId).sort();

export const change = (server: TestServer, { token }: { token: string }, body: object) =>
  server.call('PATCH', '/users/me', { token, body });

export const makeCode = async (server: TestServer, { token }: { token: string }): Promise<string> =>
  (await server.call('POST', '/users/me/recovery-code', { token })).body.code;

export const recover = (server: TestServer, code: string) => server.call('POST', '/auth/recovery', { body: { code } });

export const isAlive = async (server: TestServer, { token }: { token: string }) =>
  (await server.call('GET', '/users/me', { token })).status === 200;

/** Every row as text, but for the anonymous counts per ground, which are written on a timer. */
export async function everythingStored({ db }: TestServer) {
  const tables = (await db.introspection.getTables()).filter(({ name }) => name !== 'turnouts');
  return JSON.stringify(
    await Promise.all(
      tables.map(({ name }) =>
        db
          .selectFrom(name as 'users')
          .selectAll()
          .execute(),
      ),
    ),
  );
}
