import { groupBy, isCalledOff, londonDay } from '@groundstamp/core';
import type { ClubRow } from '../../catalogue/tables';
import type { Directory } from '../directory';
import type { Batch } from '../records';
import { changesTo } from './describe-fixture';
import { distinctMeetings, refuseWrongZone, warnIfUnstampable, warnOfFurtherMeeting, warnOfOutsiders } from './doubts';
import { NO_DETAILS, NO_ORIGIN, type HeldFixture } from './held-fixture';
import { coverageOf, matchMeetings, pairKey } from './match-fixtures';
import { mergeFixture, type Speaker } from './merge-fixture';
import { differingFields, type Plan } from './plan';
import { resolveFixtures, type Claim } from './resolve-fixtures';
import { addFixture, loadWorkbench, seasonKey, type Workbench } from './workbench';

function speakerOf({ options: { authority } }: Plan, { name, format, isCorrection = false }: Batch): Speaker {
  // A maintainer's files come and go under any name; a feed keeps its own.
  return { authority, isCorrection, source: authority === 'FEED' ? `feed ${name}` : `${authority} ${format ?? ''}` };
}

function applySeason(plan: Plan, bench: Workbench, batch: Batch, key: string, claims: Claim[]): void {
  const held = bench.bySeason.get(key) ?? [];
  bench.bySeason.set(key, held);
  const speaker = speakerOf(plan, batch);
  const today = londonDay(plan.now);
  const matching = { source: speaker.source, today, covers: coverageOf(claims, held) };
  const heldByPair = groupBy(held, ({ row }) => pairKey(row.homeClubId, row.awayClubId));
  const shifts: number[] = [];

  for (const [pair, listed] of groupBy(claims, ({ home, away }) => pairKey(home.id, away.id))) {
    const meetings = distinctMeetings(plan, batch, listed);
    const fixtures = heldByPair.get(pair) ?? [];
    const matches = matchMeetings(meetings, fixtures, matching);
    const unmatched = fixtures.filter((fixture) => ![...matches.values()].includes(fixture));
    for (const claim of meetings) {
      const fixture = matches.get(claim) ?? addFixture(bench, claim);
      if (!matches.has(claim)) {
        held.push(fixture);
        warnOfOutsiders(plan, batch, claim);
        warnOfFurtherMeeting(plan, batch, claim, unmatched, today);
      }
      const { kickoff } = fixture.row;
      if (claim.isZoneAssumed && claim.kickoff && kickoff) shifts.push(claim.kickoff - kickoff);
      mergeFixture(fixture, claim, speaker);
      warnIfUnstampable(plan, batch, claim, fixture, today);
    }
  }
  if (speaker.authority === 'MAINTAINER') refuseWrongZone(plan, batch, shifts);
}

/** A club that moves takes along the matches still to be played at its old ground. */
function followClubs(plan: Plan, bench: Workbench, before: Map<string, ClubRow>, after: Map<string, ClubRow>): void {
  const today = londonDay(plan.now);
  for (const { row, origin } of bench.fixtures.values()) {
    const isToCome = isCalledOff(row) || (row.status === 'SCHEDULED' && row.date >= today);
    const [from, to] = [before, after].map((clubs) => clubs.get(row.homeClubId)?.groundId);
    if (!isToCome || row.groundId !== from || !to || to === from) continue;
    row.groundId = to;
    if (plan.options.authority === 'MAINTAINER') origin.formerGroundId = from;
  }
}

function planWrites(plan: Plan, directory: Directory, fixtures: HeldFixture[]): void {
  const changed = fixtures.filter((fixture) => {
    const changes = changesTo(fixture, directory.rows);
    plan.report.changes.push(...changes);
    return changes.length > 0;
  });
  const origins = fixtures.flatMap(({ row, origin, stored }) => {
    const json = JSON.stringify(origin);
    return json === (stored?.origin ?? NO_ORIGIN) ? [] : { fixtureId: row.id, origin: json };
  });
  const details = changed
    .filter(({ details, stored }) => differingFields(stored?.details ?? NO_DETAILS, details).length > 0)
    .map(({ row, details }) => ({ fixtureId: row.id, ...details }));
  plan.put(
    'fixtures',
    ['id'],
    changed.map(({ row }) => ({ ...row, updatedAt: plan.now })),
  );
  plan.put('fixtureDetails', ['fixtureId'], details);
  plan.put('fixtureOrigins', ['fixtureId'], origins);
}

/** `storedClubs` are the clubs as they were before this import. */
export async function planFixtures(
  plan: Plan,
  batches: Batch[],
  directory: Directory,
  storedClubs: Map<string, ClubRow>,
): Promise<void> {
  const { clubs } = directory.rows;
  const claims = new Map(batches.map((batch) => [batch, resolveFixtures(plan, directory, batch)]));
  const moved = [...storedClubs.values()].filter(({ id, groundId }) => clubs.get(id)?.groundId !== groundId);
  const bench = await loadWorkbench(
    plan.db,
    [...claims.values()].flat(),
    moved.map(({ id }) => id),
  );
  followClubs(plan, bench, storedClubs, clubs);
  for (const [batch, list] of claims) {
    for (const [key, season] of groupBy(list, seasonKey)) applySeason(plan, bench, batch, key, season);
  }
  planWrites(plan, directory, [...bench.fixtures.values()]);
}
