import { expect, test } from 'vitest';
import { generatedHandle } from '../../src/accounts/handles';
import { expectBoardsToMatchStamps } from '../support/boards';
import { startServer } from '../support/server';
import { newDeviceSecret, signUp } from '../support/users';

test('a new device gets an anonymous user with a generated handle', async () => {
  const server = await startServer();
  const { token, user } = await signUp(server);
  expect(user).toMatchObject({ homeClubId: null, terraceOptIn: true, provider: null, hasRecoveryCode: false });
  expect(user.handle).toMatch(/^Hopper-\d{4}$/);
  expect((await server.call('GET', '/users/me', { token })).body).toEqual({ user });
  expect((await signUp(server)).user.id).not.toBe(user.id);
});

test('one secret sent ten times at once makes one user and one session', async () => {
  const server = await startServer();
  const secret = newDeviceSecret();
  const phones = await Promise.all(Array.from({ length: 10 }, () => signUp(server, secret)));
  expect(new Set(phones.map(({ user }) => user.id)).size).toBe(1);
  expect(await server.db.selectFrom('users').selectAll().execute()).toHaveLength(1);
  expect(await server.db.selectFrom('sessions').selectAll().execute()).toHaveLength(1);
});

test('the device secret is not stored, and what is stored does not open the account', async () => {
  const server = await startServer();
  const { anonDeviceId, user } = await signUp(server);
  const device = await server.db.selectFrom('devices').selectAll().executeTakeFirstOrThrow();
  expect(JSON.stringify(device)).not.toContain(anonDeviceId);
  expect((await signUp(server, device.id)).user.id).not.toBe(user.id);
});

test('a short secret is refused', async () => {
  const server = await startServer();
  expect((await server.call('POST', '/auth/anonymous', { body: { anonDeviceId: 'abc' } })).status).toBe(400);
});

test("no token, a broken token and another server's token are refused", async () => {
  const [server, other] = [await startServer(), await startServer()];
  const { token } = await signUp(server);
  for (const wrong of [undefined, token.slice(0, -4), (await signUp(other)).token]) {
    expect((await server.call('GET', '/users/me', { token: wrong })).status).toBe(401);
  }
});

test('generated handles grow when the short ones are taken, and stay within 20 characters', () => {
  expect(generatedHandle(2)).toMatch(/^Hopper-\d{6}$/);
  expect(generatedHandle(50)).toHaveLength(20);
});

test('new and returning phones arrive together at two servers, and each gets its own user', async () => {
  const first = await startServer();
  const second = await startServer({ env: first.env, seed: false });
  const returning = await Promise.all(Array.from({ length: 50 }, () => signUp(first)));
  const secrets = [
    ...returning.map(({ anonDeviceId }) => anonDeviceId),
    ...Array.from({ length: 350 }, newDeviceSecret),
  ];

  const [here, there] = await Promise.all([
    Promise.all(secrets.map((secret) => signUp(first, secret))),
    Promise.all(secrets.toReversed().map((secret) => signUp(second, secret))),
  ]);
  expect(there.toReversed()).toEqual(here);
  expect(here.slice(0, returning.length)).toEqual(returning);
  expect(new Set(here.map(({ user }) => user.handle)).size).toBe(secrets.length);
  expect(await first.db.selectFrom('users').select('id').execute()).toHaveLength(secrets.length);
  for (const phone of here.slice(-20))
    expect((await first.call('GET', '/users/me', phone)).body.user).toEqual(phone.user);
  await expectBoardsToMatchStamps(first, here[0]!);
});
