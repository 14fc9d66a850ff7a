import { generateKeyPair, jwtVerify, SignJWT, UnsecuredJWT, decodeJwt } from 'jose';
import { describe, expect, test, vi } from 'vitest';
import { MAX_SESSIONS_PER_USER } from '../../src/accounts/sessions';
import { readSettings } from '../../src/settings';
import { sha256 } from '../support/open-id';
import { startServer } from '../support/server';
import { signUp } from '../support/users';
import { KICKOFF } from '../support/world';
import { everythingStored, isAlive, startWithSignIn } from './support';

const FAILED = { status: 401, body: { error: 'SIGN_IN_FAILED', message: 'Sign-in failed, your stamps are safe' } };

test("a first sign-in makes the phone's own user the account, and keeps no email or name", async () => {
  const { server, openId, social } = await startWithSignIn();
  const { user, anonDeviceId } = await signUp(server);
  const idToken = await openId.idToken({ email: 'fan@example.com', name: 'Pat Fan' });
  expect((await social({ provider: 'google', idToken, anonDeviceId })).body.user).toEqual({
    ...user,
    provider: 'google',
  });
  expect(await everythingStored(server)).not.toMatch(/fan@example|Pat Fan/);
});

test('the same subject is one user with one provider, and another user with the other', async () => {
  const { server, openId, social, appleCredential } = await startWithSignIn();
  const body = { provider: 'google', idToken: await openId.idToken() };
  const replies = await Promise.all(Array.from({ length: 6 }, () => social(body)));
  const ids = new Set(replies.map((reply) => reply.body.user.id));
  expect(ids.size).toBe(1);
  expect(ids).not.toContain((await social(await appleCredential())).body.user.id);
  expect(await server.db.selectFrom('users').select('id').execute()).toHaveLength(2);
});

test('a locked-out phone can open a passport by signing in, but never starts one', async () => {
  const { server, openId, social, signIn } = await startWithSignIn();
  const { user } = await signIn(await signUp(server), 'known');
  const lockedOut = async (sub: string) =>
    social({ provider: 'google', idToken: await openId.idToken({ sub }), existingOnly: true });

  const before = await everythingStored(server);
  expect(await lockedOut('unknown')).toMatchObject({ status: 404, body: { error: 'NO_PASSPORT' } });
  expect(await everythingStored(server)).toBe(before);
  expect((await lockedOut('known')).body.user).toEqual(user);
});

test("Google's iOS audience and its issuer without a scheme are accepted", async () => {
  const { openId, social } = await startWithSignIn();
  for (const claims of [{ aud: 'google-ios' }, { iss: new URL(openId.issuer).host }]) {
    expect((await social({ provider: 'google', idToken: await openId.idToken(claims) })).status).toBe(200);
  }
});

test("the nonce that Google's iOS library makes for itself is not asked of the app", async () => {
  const { openId, social } = await startWithSignIn();
  for (const claims of [{ azp: 'google-ios' }, { aud: 'google-ios', azp: 'google-ios' }, { aud: 'google-ios' }]) {
    const idToken = await openId.idToken({ ...claims, nonce: 'known-only-to-the-library' });
    expect((await social({ provider: 'google', idToken })).status).toBe(200);
  }
});

test('a token that fails any check is refused, and the phone stays anonymous', async () => {
  const { server, openId, social, appleCredential } = await startWithSignIn();
  const phone = await signUp(server);
  const good = await openId.idToken();
  const claims = decodeJwt(good);
  const kid = openId.mock.issuer.keys.toJSON()[0]!.kid;
  const tokens = {
    expired: await openId.idToken({ exp: KICKOFF / 1000 - 60 }),
    'no expiry': await openId.idToken({ exp: undefined }),
    'no subject': await openId.idToken({ sub: undefined }),
    'wrong audience': await openId.idToken({ aud: 'another-app' }),
    "the other provider's audience": await openId.idToken({ aud: openId.settings.APPLE_CLIENT_ID }),
    'wrong issuer': await openId.idToken({ iss: 'another-issuer' }),
    'a nonce that the caller does not know': await openId.idToken({ nonce: sha256('raw') }),
    "a browser's token without its nonce": await openId.idToken({ azp: 'google-web', nonce: sha256('raw') }),
    unsigned: new UnsecuredJWT(claims).encode(),
    'unpublished key': await new SignJWT(claims)
      .setProtectedHeader({ alg: 'RS256', kid })
      .sign((await generateKeyPair('RS256')).privateKey),
    'shared secret': await new SignJWT(claims).setProtectedHeader({ alg: 'HS256', kid }).sign(new Uint8Array(32)),
    'published key, other algorithm': await openId.idToken({}, (await openId.mock.issuer.keys.generate('ES256')).kid),
    'not a token': 'hello',
  };
  const apple = await appleCredential();
  const credentials = {
    ...Object.fromEntries(Object.entries(tokens).map(([name, idToken]) => [name, { provider: 'google', idToken }])),
    nothing: { provider: 'google' },
    'wrong nonce': { ...apple, nonce: 'other' },
    "the token's own nonce": { ...apple, nonce: sha256('raw') },
    'Apple with no nonce': { ...(await appleCredential({ nonce: undefined })), nonce: undefined },
  };
  for (const [name, credential] of Object.entries(credentials)) {
    expect(await social({ ...credential, anonDeviceId: phone.anonDeviceId }), name).toMatchObject(FAILED);
  }
  expect((await signUp(server, phone.anonDeviceId)).user).toEqual(phone.user);
  expect((await social({ provider: 'google', idToken: good })).status).toBe(200);
});

test('a provider that is down fails the sign-in', async () => {
  const { openId, social } = await startWithSignIn();
  const idToken = await openId.idToken();
  await openId.stop();
  expect(await social({ provider: 'google', idToken })).toMatchObject(FAILED);
});

test("Apple's code is redeemed with a client secret signed by the operator's key", async () => {
  const { openId, social, appleCredential } = await startWithSignIn();
  const seen = vi.fn();
  openId.mock.service.on('beforeResponse', (_response, request) => seen(request.body));
  await social(await appleCredential());

  const form = seen.mock.calls[0]![0];
  expect(form).toMatchObject({
    grant_type: 'authorization_code',
    code: 'apple-code',
    client_id: 'app.groundstamp.test',
  });
  const secret = await jwtVerify(form.client_secret, openId.applePublicKey, { currentDate: new Date(KICKOFF) });
  expect(secret.protectedHeader).toEqual({ alg: 'ES256', kid: 'KEY1234567' });
  expect(secret.payload).toMatchObject({ iss: 'TEAM123456', sub: 'app.groundstamp.test', aud: openId.issuer });
});

test("the log gives the provider's reason for a refusal, and nothing that it was sent", async () => {
  const { server, openId, social, appleCredential } = await startWithSignIn();
  const warn = vi.spyOn(server.app.log, 'warn');
  const refusal = { statusCode: 400, body: { error: 'invalid_client', error_description: 'apple-code' } };
  openId.mock.service.on('beforeResponse', (response) => Object.assign(response, refusal));

  expect((await social(await appleCredential())).status).toBe(200);
  expect(await social({ provider: 'google', authorizationCode: 'code', nonce: 'raw' })).toMatchObject(FAILED);
  const reason = { err: new Error(`${openId.issuer}/token answered 400 invalid_client`) };
  expect(warn.mock.calls).toEqual([
    [reason, 'Apple gave no refresh token'],
    [reason, 'Sign-in failed'],
  ]);
});

test.each(['apple', 'google'])("a browser signs in with %s's code, only with its nonce", async (provider) => {
  const { server, social } = await startWithSignIn();
  const redirectUri = `${server.url}/app/settings/account`;
  async function visitProvider() {
    const page = new URL((await server.call('GET', `/auth/providers/${provider}/page`)).body.url);
    page.searchParams.set('redirect_uri', redirectUri);
    page.searchParams.set('nonce', sha256('raw'));
    const { headers } = await fetch(page, { redirect: 'manual' });
    return { provider, redirectUri, authorizationCode: new URL(headers.get('location')!).searchParams.get('code') };
  }
  expect(await social(await visitProvider())).toMatchObject(FAILED);
  expect((await social({ ...(await visitProvider()), nonce: 'raw' })).body.user.provider).toBe(provider);
});

test('signing in again and again keeps only the newest sessions', async () => {
  const { server, openId, social } = await startWithSignIn();
  const body = { provider: 'google', idToken: await openId.idToken() };
  const sessions = [];
  for (let count = 0; count <= MAX_SESSIONS_PER_USER; count++) sessions.push((await social(body)).body);
  expect(await server.db.selectFrom('sessions').select('id').execute()).toHaveLength(MAX_SESSIONS_PER_USER);
  expect([await isAlive(server, sessions[0]), await isAlive(server, sessions[1])]).toEqual([false, true]);
});

describe('which providers are on', () => {
  test('none by default', async () => {
    const server = await startServer();
    expect((await server.call('GET', '/auth/providers')).body).toEqual({ providers: [] });
  });

  test('those with a client id, and no secret is told', async () => {
    const { server, social, appleCredential } = await startWithSignIn({ APPLE_CLIENT_ID: '' });
    expect((await server.call('GET', '/auth/providers')).body).toEqual({
      providers: [{ provider: 'google', clientId: 'google-web', iosClientId: 'google-ios', worksInBrowser: true }],
    });
    expect(await social(await appleCredential())).toMatchObject(FAILED);
  });

  test('none when OFFLINE, and the provider hears nothing', async () => {
    const { server, openId, social } = await startWithSignIn({ OFFLINE: '1' });
    const fetched = vi.spyOn(globalThis, 'fetch');
    expect((await server.call('GET', '/auth/providers')).body).toEqual({ providers: [] });
    expect((await server.call('GET', '/auth/providers/google/page')).status).toBe(404);
    expect(await social({ provider: 'google', idToken: await openId.idToken() })).toMatchObject(FAILED);
    expect(new Set(fetched.mock.calls.map(([url]) => new URL(url as string).origin))).toEqual(new Set([server.url]));
    fetched.mockRestore();
  });

  test('Apple without its key stops the server from starting', () => {
    expect(() => readSettings({ APPLE_CLIENT_ID: 'app' })).toThrow(
      'APPLE_KEY_FILE: is needed when APPLE_CLIENT_ID is set',
    );
    expect(() => readSettings({ APPLE_KEY_FILE: import.meta.filename })).toThrow(
      "must be the path of Apple's .p8 key file",
    );
  });
});
