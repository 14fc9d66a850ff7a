import {
  bookIn,
  deleteStamp,
  getPassport,
  stampGhost,
  type Attempt,
  type EndpointReply,
  type Stamp,
  type StampKind,
} from '@groundstamp/core';
import type { FastifyRequest } from 'fastify';
import { followingMerge } from '../accounts/follow-merge';
import { holdUser } from '../accounts/users';
import { currentCatalogue } from '../catalogue/read-catalogue';
import { inGroups } from '../db/in-groups';
import { notFound, unauthorised } from '../http/errors';
import type { Router } from '../http/router';
import type { Services } from '../services';
import { refreshTerrace } from '../terrace/refresh-terrace';
import { prepareClaim, type PendingClaim } from './claims';
import type { StampSummary } from './hoppers';
import { readPassport, readStamps } from './passport';
import { passportCsv } from './passport-csv';
import { settleClaims } from './settle-claims';
import { TurnoutCounter } from './turnouts';

export function stampRoutes(router: Router, services: Services): void {
  const { db } = services;
  const settle = inGroups((claims: PendingClaim[]) => settleClaims(db, claims));

  const turnouts = new TurnoutCounter(db, router.app.log);
  router.app.addHook('onClose', () => turnouts.save());

  async function inFull({ userId, occasionId }: StampSummary): Promise<Stamp> {
    const [stamp] = await readStamps(db, userId, occasionId);
    if (!stamp) throw notFound('stamp');
    return stamp;
  }

  async function claim(userId: string, kind: StampKind, attempt: Attempt): Promise<EndpointReply<typeof bookIn>> {
    const pending = await prepareClaim(services, userId, kind, attempt);
    const outcome = await settle(pending);
    turnouts.count(pending, outcome);
    if ('userIsGone' in outcome) throw unauthorised();
    if ('rejection' in outcome) {
      const { rejection } = outcome;
      return rejection.error === 'DUPLICATE' ? { error: 'DUPLICATE', stamp: await inFull(rejection.stamp) } : rejection;
    }
    const stamp = 'earned' in outcome ? outcome.earned : await inFull(outcome.repeatOf);
    return { ok: true, stampId: stamp.id, stamp };
  }

  router.handle(bookIn, ({ caller, body }) => claim(caller.userId, 'MATCHDAY', body));
  router.handle(stampGhost, ({ caller, body }) => claim(caller.userId, 'GHOST', body));

  router.handle(deleteStamp, ({ caller: { userId }, params }) =>
    db.transaction().execute(async (trx) => {
      await holdUser(trx, userId);
      await trx
        .deleteFrom('stamps')
        .where('userId', '=', userId)
        .where('id', '=', params.id)
        .returning('id')
        .executeTakeFirstOrThrow(() => notFound('stamp'));
      await refreshTerrace(trx, [userId]);
      return { ok: true as const };
    }),
  );

  router.handle(getPassport, ({ caller }) => readPassport(db, caller.userId));

  const schema = { summary: "The caller's stamps as a spreadsheet, a row each", security: [{ session: [] }] };
  const callersStamps = followingMerge(async (request: FastifyRequest) =>
    readStamps(db, (await router.callerOf(request)).userId),
  );
  router.app.get('/passport.csv', { schema }, async (request, reply) => {
    const csv = passportCsv(await callersStamps(request), await currentCatalogue(services));
    return reply
      .type('text/csv; charset=utf-8')
      .headers({
        'content-disposition': 'attachment; filename="groundstamp-passport.csv"',
        'cache-control': 'no-store',
      })
      .send(csv);
  });
}
