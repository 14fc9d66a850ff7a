import {
  bookIn,
  getHealth,
  stampGhost,
  toInstant,
  type EndpointReply,
  type Ground,
  type Refusal,
  type Stamp,
} from '@groundstamp/core';
import { err, ok, type Result } from 'neverthrow';
import { hasCode, messageOf } from '@/api/api-error';
import { refreshPrivateReplies } from '@/api/queries';
import { request } from '@/api/request';
import { aheadOfReads } from '@/api/right-of-way';
import { serverNow } from '@/api/server-clock';
import { amendStamps } from '@/features/passport/queries';
import type { Fix } from '@/platform/location';
import { ageOf } from './take-fix';

const SLOW_SERVER_MS = 8000;

interface Attempt {
  ground: Ground;
  fixtureId?: string;
  /** The same for every retry, so that a stamp whose reply was lost comes back as a success. */
  attemptId: string;
}

export type SendFailure = Refusal | { error: 'OFFLINE' | 'TIMEOUT' } | { error: 'SERVER'; message: string };

function post({ ground, fixtureId, attemptId }: Attempt, fix: Fix): Promise<EndpointReply<typeof bookIn>> {
  const { lat, lng, accuracyM } = fix;
  const body = { groundId: ground.id, lat, lng, accuracyM, fixTime: toInstant(serverNow() - ageOf(fix)), attemptId };
  const options = { timeoutMs: SLOW_SERVER_MS };
  return ground.isGhost
    ? request(stampGhost, { body }, options)
    : request(bookIn, { body: { ...body, fixtureId } }, options);
}

export async function sendAttempt(attempt: Attempt, fix: Fix): Promise<Result<Stamp, SendFailure>> {
  let reply;
  try {
    reply = await aheadOfReads(async () => {
      const first = await post(attempt, fix);
      // That reply set the app's idea of server time, which may have been all that was wrong.
      return 'reason' in first && first.reason === 'STALE' ? post(attempt, fix) : first;
    });
  } catch (error) {
    // The stamp may have been saved all the same.
    refreshPrivateReplies();
    if (hasCode(error, 'OFFLINE')) return err({ error: 'OFFLINE' });
    return err(hasCode(error, 'TIMEOUT') ? { error: 'TIMEOUT' } : { error: 'SERVER', message: messageOf(error) });
  }
  if ('stamp' in reply) {
    const { stamp } = reply;
    await amendStamps((stamps) => (stamps.some(({ id }) => id === stamp.id) ? stamps : [...stamps, stamp]));
  }
  return 'error' in reply ? err(reply) : ok(reply.stamp);
}

export const isOffline = (): Promise<boolean> =>
  request(getHealth, {}, { timeoutMs: SLOW_SERVER_MS }).then(
    () => false,
    (error: unknown) => hasCode(error, 'OFFLINE'),
  );
