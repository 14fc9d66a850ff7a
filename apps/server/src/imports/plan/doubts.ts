import { isCalledOff, isLastRound, MINUTE_MS } from '@groundstamp/core';
import { CLI_NAME } from '../../cli/self';
import type { Authority, Batch } from '../records';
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

/** A club from another league means the wrong competition, or a promotion that the catalogue lacks. */
export function warnOfOutsiders(plan: Plan, batch: Batch, claim: Claim): void {
  const { where, competition, season, stage, home, away } = claim;
  if (competition.type !== 'LEAGUE' || season !== competition.season || stage === 'PLAYOFF') return;
  for (const { name, competitionId } of [home, away]) {
    if (competitionId === null || competitionId === competition.id) continue;
    plan.warn(batch, { where, message: `puts ${name} in ${competition.id}, but the catalogue has ${competitionId}` });
  }
}

/** Many kickoffs out by exactly an hour is how a file in another time zone looks. */
export function refuseWrongZone(plan: Plan, batch: Batch, shifts: number[]): void {
  const count = shifts.filter((shift) => Math.abs(shift) === 60 * MINUTE_MS).length;
  if (count < Math.max(MIN_SHIFTS_TO_DOUBT, shifts.length / 4)) return;
  const advice = 'pass --zone with the zone of its times, or --zone Europe/London if they really have moved';
  plan.refuse(batch, { message: `would move ${count} kickoffs by exactly an hour; ${advice}` });
}

/** What may keep fans at the match, as the record gives it, from being stamped. */
function obstacleTo(claim: Claim, { row, origin }: HeldFixture, authority: Authority): string | undefined {
  const mend = (command: string): string => `use "${CLI_NAME} match ${command}"`;
  if (row.status === 'FT') {
    const isSetAside = claim.status !== 'FT' && claim.date !== row.date;
    return isSetAside ? `was played on ${describeWhen(row)}; if not, ${mend(`reinstate ${row.id}`)}` : undefined;
  }
  if (isCalledOff(row)) {
    const isListedAsOn = authority === 'MAINTAINER' && claim.status === undefined && claim.date === row.date;
    return isListedAsOn ? `is still ${row.status}; if it is on, ${mend('reinstate')}` : undefined;
  }
  const part = claim.date === row.date ? 'kickoff' : 'date';
  if (authority === 'FEED' && origin.owners[part] === 'MAINTAINER' && (claim[part] ?? row[part]) !== row[part]) {
    const theirs = describeWhen({ date: claim.date, kickoff: claim.kickoff ?? null });
    return `is listed for ${theirs}, but your ${describeWhen(row)} stands; to follow the feed, ${mend('release')}`;
  }
  const mayBeNeutral = isLastRound(row.round) && !origin.owners.ground;
  return mayBeNeutral ? `names no venue for its ${row.round}; if it is a neutral one, ${mend('venue')}` : undefined;
}

/** A stamp that is missed cannot be added later, so the maintainer must hear of it before the day. */
export function warnIfUnstampable(plan: Plan, batch: Batch, claim: Claim, fixture: HeldFixture, today: string): void {
  const obstacle = claim.date >= today && obstacleTo(claim, fixture, plan.options.authority);
  if (obstacle)
    plan.warn(batch, { where: claim.where, message: `${claim.home.name} v ${claim.away.name} ${obstacle}` });
}
