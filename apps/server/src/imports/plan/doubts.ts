import { MINUTE_MS } from '@groundstamp/core';
import { CLI_NAME } from '../../cli/self';
import type { Batch } from '../records';
import { describeWhen } from './describe-fixture';
import type { HeldFixture } from './held-fixture';
import { meetsOnce } from './match-fixtures';
import type { Plan } from './plan';
import type { Claim } from './resolve-fixtures';

// Checks on a file's sense, where each record is valid by itself.

/** No real pair comes near this, and matching their meetings is quadratic. */
const MAX_MEETINGS = 40;

const MIN_SHIFTS_TO_DOUBT = 10;

/** One record for each meeting: a file may repeat a row, or list a match as postponed and again on its new day. */
export function distinctMeetings(plan: Plan, batch: Batch, claims: Claim[]): Claim[] {
  const gist = ({ home, kickoff, status, score }: Claim): string => JSON.stringify([home.id, kickoff, status, score]);
  const byDay = new Map<string, Claim>();
  for (const claim of claims) {
    const { where, home, away, date } = claim;
    const twin = byDay.get(date);
    if (twin && gist(twin) !== gist(claim)) {
      plan.refuse(batch, {
        where,
        message: `${home.name} v ${away.name} is also on ${twin.where}, which says otherwise`,
      });
    } else if (!twin && byDay.size === MAX_MEETINGS) {
      plan.refuse(batch, { where, message: `${home.name} and ${away.name} meet more than ${MAX_MEETINGS} times` });
    } else if (!twin) byDay.set(date, claim);
  }
  const meetings = [...byDay.values()];
  const isRearranged = (off: Claim): boolean =>
    off.status === 'POSTPONED' &&
    meetings.some(
      (on) =>
        on.date > off.date &&
        on.home === off.home &&
        on.stage === off.stage &&
        (meetsOnce(on.competition) ||
          on.competition.type === 'CUP' ||
          (on.round !== undefined && on.round === off.round)),
    );
  return meetings.filter((claim) => !isRearranged(claim));
}

/** A new fixture beside a stored one that the file leaves out may be that match, moved. Only the maintainer can tell. */
export function warnOfFurtherMeeting(
  plan: Plan,
  batch: Batch,
  claim: Claim,
  unmatched: HeldFixture[],
  today: string,
): void {
  const other = unmatched.find(
    ({ row }) =>
      row.homeClubId === claim.home.id &&
      row.stage === (claim.stage ?? 'REGULAR') &&
      (meetsOnce(claim.competition) || (row.date >= today && claim.date >= today && !(claim.round && row.round))),
  );
  if (!other) return;
  const advice =
    other.row.status === 'FT' ? 'a play-off needs the stage PLAYOFF' : `to move that one, use "${CLI_NAME} match move"`;
  const message = `took ${claim.home.name} v ${claim.away.name} for a further meeting beside ${describeWhen(other.row)}; ${advice}`;
  plan.warn(batch, { where: claim.where, message });
}

/** Many kickoffs out by exactly an hour is how a file in another time zone looks. */
export function refuseWrongZone(plan: Plan, batch: Batch, shifts: number[]): void {
  const count = shifts.filter((shift) => Math.abs(shift) === 60 * MINUTE_MS).length;
  if (count < Math.max(MIN_SHIFTS_TO_DOUBT, shifts.length / 4)) return;
  const advice = 'pass --zone with the zone of its times, or --zone Europe/London if they really have moved';
  plan.refuse(batch, { message: `would move ${count} kickoffs by exactly an hour; ${advice}` });
}

/** A match to come that is down as played has no window, so the maintainer must hear that the listing was set aside. */
export function warnIfPlayed(plan: Plan, batch: Batch, claim: Claim, { row }: HeldFixture, today: string): void {
  if (row.status !== 'FT' || claim.status === 'FT' || claim.date === row.date || claim.date < today) return;
  const message = `${claim.home.name} v ${claim.away.name} was played on ${describeWhen(row)}; if not, use "${CLI_NAME} match reinstate"`;
  plan.warn(batch, { where: claim.where, message });
}
