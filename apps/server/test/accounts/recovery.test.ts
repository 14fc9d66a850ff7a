import { setTimeout as sleep } from 'node:timers/promises';
import { expect, test } from 'vitest';
import { startServer } from '../support/server';
import { newDeviceSecret, signUp } from '../support/users';
import { everythingStored, makeCode, matchesOf, phoneWith, recover, startWithSignIn } from './support';

test("a code brings the passport to a new phone, and that phone's stamps join it", async () => {
  const { server, merge } = await startWithSignIn();
  const old = await phoneWith(server, 'north', 'glen');
  const code = await makeCode(server, old);
  const fresh = await phoneWith(server, 'glen', 'loch');

  const { body } = await merge((await recover(server, code)).body.token, fresh.anonDeviceId);
  expect(body.user).toEqual({ ...old.user, hasRecoveryCode: true });
  expect(await matchesOf(server, await signUp(server, fresh.anonDeviceId))).toEqual(['glen', 'loch', 'north']);
});

test('a phone that has never registered can recover, and no spare user is made', async () => {
  const { server, merge } = await startWithSignIn();
  const old = await signUp(server);
  const secret = newDeviceSecret();
  await merge((await recover(server, await makeCode(server, old))).body.token, secret);
  expect((await signUp(server, secret)).user.id).toBe(old.user.id);
  expect(await server.db.selectFrom('users').select('id').execute()).toHaveLength(1);
});

test('a code entered while its passport is being merged opens the merged one', async () => {
  const { server, merge, signIn } = await startWithSignIn();
  for (let round = 0; round < 10; round++) {
    const [phone, account] = [await phoneWith(server, 'north'), await signIn(await signUp(server), `fan-${round}`)];
    const code = await makeCode(server, phone);
    const [, ...recoveries] = await Promise.all([
      merge(account.token, phone.anonDeviceId),
      ...[0, 1, 2, 3, 4, 6].map((ms) => sleep(ms).then(() => recover(server, code))),
    ]);
    expect(recoveries.map(({ status }) => status)).toEqual([200, 200, 200, 200, 200, 200]);
    for (const { body } of recoveries) expect(await matchesOf(server, body)).toEqual(['north']);
  }
});

test('a code found after signing in on a new phone joins both passports, by signing out first', async () => {
  const { server, merge, signIn } = await startWithSignIn();
  const code = await makeCode(server, await phoneWith(server, 'north'));
  const fresh = await signIn(await phoneWith(server, 'glen'));
  const { token } = (await recover(server, code)).body;
  expect((await merge(token, fresh.anonDeviceId)).body.error).toBe('ALREADY_SIGNED_IN');

  await server.call('POST', '/auth/sign-out', { token: fresh.token });
  const signedOut = await signUp(server);
  await merge((await recover(server, code)).body.token, signedOut.anonDeviceId);
  expect(await matchesOf(server, await signIn(signedOut))).toEqual(['glen', 'north']);
});

test('a code has 120 bits, is stored hashed, and forgives case, spacing and look-alike letters', async () => {
  const server = await startServer();
  const phone = await signUp(server);
  const code = await makeCode(server, phone);
  expect(code).toMatch(/^([0-9A-HJKMNP-TV-Z]{4}-){5}[0-9A-HJKMNP-TV-Z]{4}$/);
  const plain = code.replaceAll('-', '');
  expect(await everythingStored(server)).not.toMatch(new RegExp(`${code}|${plain}`));
  for (const typed of [
    plain.toLowerCase(),
    ` ${[...plain].join(' ')}\n`,
    code.replaceAll('0', 'o').replaceAll('1', 'l'),
  ]) {
    expect((await recover(server, typed)).body.user.id).toBe(phone.user.id);
  }
});

test('a replaced, a nearly right and a malformed code all get the same answer', async () => {
  const server = await startServer();
  const phone = await signUp(server);
  const [replaced, current] = [await makeCode(server, phone), await makeCode(server, phone)];
  for (const wrong of [replaced, `${current.slice(0, -1)}U`, 'hello', '']) {
    const { status, body } = await recover(server, wrong);
    expect({ status, body }).toEqual({
      status: 401,
      body: { error: 'WRONG_CODE', message: 'That code opens no passport. Check it and try again.' },
    });
  }
  expect((await recover(server, current)).status).toBe(200);
});

test("checking a code says only whether it is the caller's own", async () => {
  const server = await startServer();
  const [phone, other] = [await signUp(server), await signUp(server)];
  const codes = [await makeCode(server, phone), await makeCode(server, phone), await makeCode(server, other)];
  const check = async (code: string) =>
    (await server.call('POST', '/users/me/recovery-code/check', { ...phone, body: { code } })).body.isCurrent;
  expect(await Promise.all(codes.map(check))).toEqual([false, true, false]);
});

test('replacing twice at once leaves one code', async () => {
  const server = await startServer();
  const phone = await signUp(server);
  await Promise.all(Array.from({ length: 4 }, () => makeCode(server, phone)));
  expect(await server.db.selectFrom('recoveryCodes').selectAll().execute()).toHaveLength(1);
});
