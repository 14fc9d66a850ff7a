import fc from 'fast-check';
import { expect, test } from 'vitest';
import { repairTerrace } from '../../src/terrace/repair';
import { expectBoardsToMatchStamps } from '../support/boards';
import { startServer } from '../support/server';
import { signUp } from '../support/users';
import { KICKOFF } from '../support/world';
import { bookIn, change, makeCode, matchesOf, recover, startWithSignIn } from './support';

const PEOPLE = 20;

const ACTS = ['north', 'river', 'glen', 'loch', 'sign in', 'sign out', 'make code', 'recover', 'home club'] as const;

interface Step {
  act: (typeof ACTS)[number];
  /** Which server takes it. */
  at: 0 | 1;
}

const step = fc.record<Step>({ act: fc.constantFrom(...ACTS), at: fc.constantFrom(0, 1) });
const threePhones = fc.array(fc.array(step, { minLength: 6, maxLength: 6 }), { minLength: 3, maxLength: 3 });

test('people use three phones each at once, through two servers, and each ends with exactly their own stamps', async () => {
  const { server, openId } = await startWithSignIn();
  const servers = [server, await startServer({ now: KICKOFF, env: server.env, seed: false })] as const;

  async function live(lives: Step[][], person: number) {
    const idToken = await openId.idToken({ sub: `fan-${person}` });
    const earned = new Set<string>();
    let code = '';

    async function usePhone(steps: Step[]) {
      let phone = await signUp(server);
      for (const { act, at } of [...steps, { act: 'sign in', at: 0 } as const]) {
        const via = servers[at];
        const { anonDeviceId, token } = phone;
        const join = async (account: { status: number; body: { token: string } }) => {
          expect(account.status).toBe(200);
          const merged = await via.call('POST', '/users/merge', { token: account.body.token, body: { anonDeviceId } });
          if (merged.status === 200) phone = { ...merged.body, anonDeviceId };
          else expect([act, merged.body.error]).toEqual(['recover', 'ALREADY_SIGNED_IN']);
        };

        if (act === 'sign in') {
          await join(await via.call('POST', '/auth/social', { body: { provider: 'google', idToken, anonDeviceId } }));
        } else if (act === 'recover') {
          const account = await recover(via, code);
          if (account.body.error !== 'WRONG_CODE') await join(account);
        } else if (act === 'sign out') {
          if (!phone.user.provider) continue;
          expect((await via.call('POST', '/auth/sign-out', { token })).status).toBe(200);
          phone = await signUp(via);
        } else if (act === 'make code') {
          code = await makeCode(via, phone);
        } else if (act === 'home club') {
          expect((await change(via, phone, { homeClubId: at ? 'northfield' : null })).status).toBe(200);
        } else {
          expect((await bookIn(via, phone, act)).body.error ?? 'DUPLICATE').toBe('DUPLICATE');
          earned.add(act);
        }
      }
      return phone;
    }

    const phones = await Promise.all(lives.map(usePhone));
    for (const phone of phones) expect(await matchesOf(server, phone)).toEqual([...earned].sort());
    return phones[0]!;
  }

  const people = await Promise.all(fc.sample(threePhones, { numRuns: PEOPLE, seed: 4 }).map(live));
  expect(await server.db.selectFrom('users').select('id').execute()).toHaveLength(PEOPLE);
  await expectBoardsToMatchStamps(server, people[0]!);
  expect(await repairTerrace(server.db)).toEqual({ users: 0, blocks: 0 });
});
