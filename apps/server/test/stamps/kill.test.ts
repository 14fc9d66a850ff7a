import { setTimeout as sleep } from 'node:timers/promises';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { repairTerrace } from '../../src/terrace/repair';
import { expectBoardsToMatchStamps } from '../support/boards';
import { spawnServer } from '../support/process';
import { startServer } from '../support/server';
import { stampAt } from '../support/stamps';
import { signUp } from '../support/users';
import { addFixture } from '../support/world';

const KILLS = 20;
const FANS = 400;
const CONNECTIONS = 32;
const GROUNDS = ['north-park', 'river-road', 'glen-park', 'loch-side'] as const;

test(
  'kill -9 during a rush loses no acknowledged stamp and leaves the Terrace right',
  { timeout: 600_000 },
  async () => {
    // Sets up and checks between rushes. It is closed during each, so that SQLite has to recover its log after the kill.
    let checker = await startServer({ now: Date.now() });
    const { env } = checker;
    const fans = await Promise.all(Array.from({ length: FANS }, () => signUp(checker)));
    const acknowledged = new Map<string, string>();
    let interrupted = 0;

    for (const [round, repliesBeforeKill] of fc
      .sample(fc.noBias(fc.integer({ min: 20, max: 200 })), { seed: 9, numRuns: KILLS })
      .entries()) {
      const groundId = GROUNDS[round % GROUNDS.length]!;
      const fixtureId = `match-${round}`;
      await addFixture(checker.db, fixtureId, { groundId, kickoff: Date.now() });
      await checker.app.close();
      await checker.db.destroy();
      const server = await spawnServer(env);
      const queue = [...fans];
      const unanswered: typeof fans = [];
      const attempt = (to: Parameters<typeof stampAt>[0], fan: (typeof fans)[number]) =>
        stampAt(to, fan, groundId, { fixtureId, attemptId: `attempt-${round}` });
      let replies = 0;

      async function bookInUntilKilled() {
        for (let fan = queue.pop(); fan; fan = queue.pop()) {
          const reply = await attempt(server, fan).catch(() => undefined);
          if (!reply) return void unanswered.push(fan);
          expect(reply.body).toMatchObject({ ok: true });
          acknowledged.set(reply.body.stampId, fan.user.id);
          // A varying moment later, so that the kill lands at different points of a transaction.
          if (++replies === repliesBeforeKill) void sleep(round % 7).then(() => server.stop('SIGKILL'));
        }
      }
      await Promise.all(Array.from({ length: CONNECTIONS }, bookInUntilKilled));
      await server.exited;

      checker = await startServer({ now: Date.now(), env, seed: false });
      const stored = await checker.db.selectFrom('stamps').select(['id', 'userId']).execute();
      const owners = new Map(stored.map(({ id, userId }) => [id, userId]));
      expect([...acknowledged].filter(([id, userId]) => owners.get(id) !== userId)).toEqual([]);
      await expectBoardsToMatchStamps(checker, fans[0]!);

      // Whether or not the lost attempts were saved, sending them again succeeds.
      checker.time.now = Date.now();
      for (const { body } of await Promise.all(unanswered.map((fan) => attempt(checker, fan))))
        expect(body.ok).toBe(true);
      if (unanswered.length > 0) interrupted += 1;
    }

    expect(interrupted).toBeGreaterThanOrEqual(KILLS - 2);
    expect(await repairTerrace(checker.db)).toEqual({ users: 0, blocks: 0 });
  },
);
