import { setTimeout as sleep } from 'node:timers/promises';
import { LONDON } from '@groundstamp/core';
import { Cron } from 'croner';
import type { FastifyBaseLogger } from 'fastify';
import type { Database } from '../db/schema';
import type { Services } from '../services';
import type { Job } from './job';

// Short naps, so that a clock that jumps or a machine that slept is noticed.
const NAP_MS = 1000;
const RETRY_CLAIM_MS = 5000;

interface Context extends Pick<Services, 'db' | 'clock'> {
  log: FastifyBaseLogger;
  signal: AbortSignal;
}

/** True for exactly one of the servers that ask about a turn. */
async function claim(db: Database, name: string, turn: number): Promise<boolean> {
  const won = await db
    .insertInto('jobs')
    .values({ name, turn })
    .onConflict((conflict) => conflict.column('name').doUpdateSet({ turn }).where('jobs.turn', '<', turn))
    .returning('name')
    .executeTakeFirst();
  return won !== undefined;
}

async function runTurn(job: Job, { db, clock, log, signal }: Context): Promise<void> {
  try {
    await job.run({ log, signal });
    log.debug('The job finished');
    await db.updateTable('jobs').set({ succeededAt: clock() }).where('name', '=', job.name).execute();
  } catch (error) {
    if (!signal.aborted) log.error({ err: error }, 'The job failed');
  }
}

async function keepSchedule(job: Job, context: Context): Promise<void> {
  const { db, clock, log, signal } = context;
  const cron = new Cron(job.schedule, { timezone: LONDON });
  while (!signal.aborted) {
    const second = Math.floor(clock() / 1000) * 1000;
    const [turn] = cron.previousRuns(1, new Date(second + 1000));
    let wakeAt = cron.nextRun(new Date(second))?.getTime() ?? Infinity;
    try {
      const isOurs = turn && (await claim(db, job.name, turn.getTime()));
      if (isOurs || job.onEveryServer) await runTurn(job, context);
    } catch (error) {
      log.warn({ err: error }, 'The job is waiting for the database');
      wakeAt = clock() + RETRY_CLAIM_MS;
    }
    while (!signal.aborted && clock() < wakeAt) {
      await sleep(Math.min(wakeAt - clock(), NAP_MS), undefined, { signal }).catch(() => undefined);
    }
  }
}

/** Runs the jobs until the returned function is called, which waits for those under way to stop. */
export function startScheduler(
  jobs: Job[],
  { db, clock }: Pick<Services, 'db' | 'clock'>,
  log: FastifyBaseLogger,
): () => Promise<void> {
  const stopping = new AbortController();
  const running = jobs.map((job) =>
    keepSchedule(job, { db, clock, log: log.child({ job: job.name }), signal: stopping.signal }),
  );
  return async () => {
    stopping.abort();
    await Promise.all(running);
  };
}
