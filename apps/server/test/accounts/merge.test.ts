import { sql } from 'kysely';
import { expect, test, vi } from 'vitest';
import { setHidden } from '../../src/accounts/moderation';
import { Router } from '../../src/http/router';
import { boardOf } from '../support/stamps';
import { newDeviceSecret, signUp } from '../support/users';
import {
  bookIn,
  change,
  everythingStored,
  makeCode,
  matchesOf,
  phoneWith,
  recover,
  stampsOf,
  startWithSignIn,
} from './support';

const ALL_FOUR = ['glen', 'loch', 'north', 'river'];

/** An account with two stamps, and an anonymous phone with three; both have the match at Glen Park. */
async function twoPhones() {
  const world = await startWithSignIn();
  const anonymous = await phoneWith(world.server, 'north', 'river', 'glen');
  const account = await world.signIn(await phoneWith(world.server, 'glen', 'loch'));
  return { ...world, anonymous, account };
}

test('three stamps merged with two, one shared, give four on both phones and keep the earlier duplicate', async () => {
  const { server, signIn, anonymous, account } = await twoPhones();
  const earlier = (await stampsOf(server, anonymous)).find(({ fixtureId }) => fixtureId === 'glen');
  const merged = await signIn(anonymous);

  expect(merged.user.id).toBe(account.user.id);
  expect(await matchesOf(server, merged)).toEqual(ALL_FOUR);
  expect(await stampsOf(server, account)).toEqual(await stampsOf(server, merged));
  expect(await stampsOf(server, merged)).toContainEqual(earlier);
  expect((await boardOf(server, merged)).entries).toMatchObject([{ rank: 1, handle: account.user.handle, grounds: 4 }]);
  expect(await everythingStored(server)).not.toContain(anonymous.user.id);
});

test('a merge sent five times at once, and again later, is one merge', async () => {
  const { server, merge, anonymous, account } = await twoPhones();
  const replies = await Promise.all(Array.from({ length: 5 }, () => merge(account.token, anonymous.anonDeviceId)));
  expect(replies.map(({ status }) => status)).toEqual([200, 200, 200, 200, 200]);
  const before = await everythingStored(server);
  expect((await merge(account.token, anonymous.anonDeviceId)).body).toEqual(replies[0]!.body);
  expect(await everythingStored(server)).toBe(before);
  expect(await matchesOf(server, account)).toEqual(ALL_FOUR);
});

test("when the reply is lost, the phone's old token, secret and recovery code all lead to the merged passport", async () => {
  const { server, merge, anonymous, account } = await twoPhones();
  const code = await makeCode(server, anonymous);
  await merge(account.token, anonymous.anonDeviceId);
  expect(await matchesOf(server, anonymous)).toEqual(ALL_FOUR);
  expect(await matchesOf(server, await signUp(server, anonymous.anonDeviceId))).toEqual(ALL_FOUR);
  expect(await matchesOf(server, (await recover(server, code)).body)).toEqual(ALL_FOUR);
});

test('a merge that fails half way changes nothing, and works when repeated', async () => {
  const { server, merge, anonymous, account } = await twoPhones();
  const before = await everythingStored(server);
  // The stamps have moved by the time that the merge needs this table.
  await sql`alter table "recoveryCodes" rename to away`.execute(server.db);
  await sql`create view "recoveryCodes" as select distinct * from away`.execute(server.db);
  expect((await merge(account.token, anonymous.anonDeviceId)).status).toBeGreaterThanOrEqual(500);
  await sql`drop view "recoveryCodes"`.execute(server.db);
  await sql`alter table away rename to "recoveryCodes"`.execute(server.db);

  expect(await everythingStored(server)).toBe(before);
  await merge(account.token, anonymous.anonDeviceId);
  expect(await matchesOf(server, account)).toEqual(ALL_FOUR);
});

test('Book Ins that race a merge all land in the merged passport', async () => {
  const { server, merge, signIn } = await startWithSignIn();
  for (let round = 0; round < 10; round++) {
    const [phone, account] = [await signUp(server), await signIn(await signUp(server), `fan-${round}`)];
    const replies = await Promise.all([
      bookIn(server, phone, 'north'),
      merge(account.token, phone.anonDeviceId),
      bookIn(server, phone, 'river'),
      bookIn(server, account, 'glen'),
      bookIn(server, phone, 'loch'),
    ]);
    expect(replies.map(({ status }) => status)).toEqual([200, 200, 200, 200, 200]);
    expect(await matchesOf(server, account)).toEqual(ALL_FOUR);
    expect((await boardOf(server, account)).me.grounds).toBe(4);
  }
});

test.for([
  ['GET', '/passport', 'loch'],
  ['GET', '/passport.csv', 'Loch'],
  ['DELETE', '/stamps/:id', '"ok":true'],
] as const)('%s %s follows a merge that lands just after its token is checked', async ([method, route, expected]) => {
  const { server, merge, anonymous, account } = await twoPhones();
  const path = route.replace(':id', (await stampsOf(server, anonymous))[0]!.id);
  vi.spyOn(Router.prototype, 'callerOf').mockImplementationOnce(async function (this: Router, request) {
    const caller = await this.callerOf(request);
    await merge(account.token, anonymous.anonDeviceId);
    return caller;
  });
  const reply = await fetch(server.url + path, { method, headers: { authorization: `Bearer ${anonymous.token}` } });
  expect(await reply.text()).toContain(expected);
});

test('two passports merged into each other at once become one, with every stamp', async () => {
  const { server, merge } = await startWithSignIn();
  const [one, two] = [await phoneWith(server, 'north', 'river'), await phoneWith(server, 'glen', 'loch')];
  await Promise.all([merge(one.token, two.anonDeviceId), merge(two.token, one.anonDeviceId)]);
  expect([await matchesOf(server, one), await matchesOf(server, two)]).toEqual([ALL_FOUR, ALL_FOUR]);
});

test('a signed-in passport is never merged away, nor given a second identity', async () => {
  const { server, openId, social, merge, signIn, anonymous, account } = await twoPhones();
  const other = await signIn(anonymous, 'fan-2');
  const refused = { status: 409, body: { error: 'ALREADY_SIGNED_IN' } };
  const before = await everythingStored(server);
  expect(await merge(account.token, other.anonDeviceId)).toMatchObject(refused);
  const idToken = await openId.idToken({ sub: 'fan-3' });
  expect(await social({ provider: 'google', idToken, anonDeviceId: other.anonDeviceId })).toMatchObject(refused);
  expect(await everythingStored(server)).toBe(before);
});

test("another user's stamps cannot be merged without their device secret", async () => {
  const { server, merge, anonymous, account } = await twoPhones();
  for (const guess of [anonymous.user.id, anonymous.token, newDeviceSecret()]) await merge(account.token, guess);
  expect((await merge('not-a-token', anonymous.anonDeviceId)).status).toBe(401);
  expect(await matchesOf(server, account)).toEqual(['glen', 'loch']);
  expect(await matchesOf(server, anonymous)).toEqual(['glen', 'north', 'river']);
});

test("the phone's chosen handle and home club fill the account's gaps, and opting out wins", async () => {
  const { server, signIn, anonymous } = await twoPhones();
  const chosen = { handle: 'Away Ender', homeClubId: 'rivermouth', terraceOptIn: false };
  await change(server, anonymous, chosen);
  const merged = await signIn(anonymous);
  expect(merged.user).toMatchObject(chosen);
  expect((await boardOf(server, merged)).entries).toEqual([]);
});

test("the account's own choices stand, and a merge does not undo the maintainer's hiding", async () => {
  const { server, signIn, anonymous, account } = await twoPhones();
  await change(server, account, { handle: 'First', homeClubId: 'northfield' });
  await change(server, anonymous, { handle: 'Second', homeClubId: 'rivermouth' });
  await setHidden(server.db, 'Second', true);
  const merged = await signIn(anonymous);
  expect(merged.user).toMatchObject({ handle: 'First', homeClubId: 'northfield' });
  expect((await boardOf(server, merged)).entries).toEqual([]);
});
