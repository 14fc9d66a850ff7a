import { formatTime, isCalledOff, PHASE_NAMES, type Fixture, type Phase, type Stamp } from '@groundstamp/core';

export const ATTENDED = 'You were there';

/** Null unless both are known. A match that was called off shows none. */
export function scoreShown(fixture: Fixture): [home: number, away: number] | null {
  const { homeScore, awayScore } = fixture;
  return homeScore === null || awayScore === null || isCalledOff(fixture) ? null : [homeScore, awayScore];
}

export function shootOutOf({ homePenalties, awayPenalties, homeName, awayName }: Fixture): string | null {
  if (homePenalties === null || awayPenalties === null) return null;
  const score = `${Math.max(homePenalties, awayPenalties)}–${Math.min(homePenalties, awayPenalties)}`;
  return `${homePenalties > awayPenalties ? homeName : awayName} won ${score} on penalties`;
}

/** What the narrow first column of a row says. */
export function clockOf({ kickoffUtc }: Fixture, phase: Phase): string {
  if (phase === 'LIVE') return 'LIVE';
  if (phase === 'FINISHED') return 'FT';
  if (phase === 'POSTPONED' || phase === 'CANCELLED') return 'OFF';
  if (kickoffUtc !== null) return formatTime(kickoffUtc);
  return phase === 'TIME_UNKNOWN' ? 'TBC' : '–';
}

/** What that column has no room for. */
export function remarkOn(fixture: Fixture, phase: Phase): string | null {
  if (phase === 'FINISHED') return shootOutOf(fixture);
  return phase === 'UPCOMING' || phase === 'LIVE' ? null : PHASE_NAMES[phase];
}

/** "Northfield v Rivermouth", of a fixture or a matchday stamp. */
export const matchName = ({ homeName, awayName }: Pick<Fixture | Stamp, 'homeName' | 'awayName'>): string =>
  `${homeName} v ${awayName}`;

export function describeTeams(fixture: Fixture): string {
  const { homeName, awayName } = fixture;
  const score = scoreShown(fixture);
  return score ? `${homeName} ${score[0]}, ${awayName} ${score[1]}` : matchName(fixture);
}

/** "Northfield 2, Rivermouth 1, Full time", for a screen reader. */
export function describeFixture(fixture: Fixture, phase: Phase): string {
  const state = phase === 'UPCOMING' ? clockOf(fixture, phase) : PHASE_NAMES[phase];
  return [describeTeams(fixture), state, shootOutOf(fixture)].filter(Boolean).join(', ');
}
