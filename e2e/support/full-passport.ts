import { DAY_MS, londonDay, toInstant, type Club } from '@groundstamp/core';
import { publishChange } from '../../apps/server/src/db/read-cache';
import type { Phone } from './phone';
import type { TestServer } from './server';

/** A passport this size is earned far faster than any person could. Pass to `test.use({ settings })`. */
export const UNHURRIED = { RATE_LIMIT_PER_USER: '100000' };

/** Books in at a made-up home match for each club, a day apart and long ago, as few leagues have a fixture list. */
export async function earnCrests(phone: Phone, server: TestServer, clubs: Club[]) {
  const catalogue = await server.catalogue();
  const matches = clubs.map((club, index) => {
    const kickoff = Date.parse('2022-08-06T14:00:00Z') + index * DAY_MS;
    return {
      id: `made-up-${club.id}`,
      competitionId: club.competitionId,
      season: '2022-23',
      stage: 'REGULAR' as const,
      homeClubId: club.id,
      awayClubId: catalogue.clubs.find(({ id }) => id !== club.id)!.id,
      groundId: club.groundId,
      date: londonDay(kickoff),
      kickoff,
      status: 'SCHEDULED' as const,
      updatedAt: 0,
    };
  });
  await server.db
    .insertInto('fixtures')
    .values(matches)
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  await publishChange(server.db);
  await server.services.reads.recheck();
  const [token, now] = [await phone.token(), server.now()];
  for (const { id, kickoff, groundId } of matches) {
    const { lat, lng } = catalogue.grounds.find(({ id }) => id === groundId)!;
    server.setTime(kickoff);
    const body = { groundId, fixtureId: id, lat, lng, accuracyM: 10, fixTime: toInstant(kickoff) };
    await server.call('POST', '/stamps/book-in', { token, body });
  }
  server.setTime(now);
}
