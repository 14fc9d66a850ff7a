import type { Fixture } from '../api/fixtures';
import { groupBy } from './group-by';
import { addDays, inLondon } from './london-time';

interface Round {
  label: string;
  /** Oldest first. */
  fixtures: Fixture[];
  /** The day by which half of it has been played, which one rearranged match does not move. */
  mainDay: string;
}

/** A round runs from Friday to Monday at its longest, so it ends within two days of its main day. */
const ROUND_SPREAD_DAYS = 2;

const isNumber = (round: string): boolean => /^\d+$/.test(round);

/** "Round 12", or "Quarter-final". */
export const roundName = (round: string): string => (isNumber(round) ? `Round ${round}` : round);

function toRound(label: string, fixtures: Fixture[]): Round {
  return { label, fixtures, mainDay: fixtures[Math.floor((fixtures.length - 1) / 2)]?.date ?? '' };
}

/** A round for each week from Tuesday to Monday, named by its dates: "9 Jan", or "5 Jan – 9 Jan". */
function byWeek(fixtures: readonly Fixture[]): Round[] {
  const days = [...groupBy(fixtures, (fixture) => fixture.date)].map(([date, matches]) => ({
    day: inLondon(date),
    matches,
  }));
  return [...groupBy(days, ({ day }) => day.minus({ days: 1 }).toFormat('kkkk-WW')).values()].map((week) => {
    const ends = new Set([week[0], week.at(-1)].map((end) => end?.day.toFormat('d LLL')));
    return toRound(
      [...ends].join(' – '),
      week.flatMap(({ matches }) => matches),
    );
  });
}

/** A season's fixtures, oldest first, in playing order. Matches that no source gave a round go by their dates. */
export function roundsOf(fixtures: readonly Fixture[]): Round[] {
  const byName = groupBy(fixtures, (fixture) => fixture.round);
  const unnamed = byName.get(null) ?? [];
  if (unnamed.length > fixtures.length / 2) return byWeek(fixtures);
  const named = [...byName].flatMap(([name, matches]) => (name === null ? [] : { name, matches }));
  const rounds = named
    .filter(({ name }) => isNumber(name))
    .sort((a, b) => Number(a.name) - Number(b.name))
    .map(({ name, matches }) => toRound(roundName(name), matches));
  const others = named.filter(({ name }) => !isNumber(name)).map(({ name, matches }) => toRound(name, matches));
  // Numbered rounds keep their order even when a whole one is put off; the rest slot in by date.
  for (const round of [...others, ...byWeek(unnamed)]) {
    rounds.splice(rounds.findLastIndex(({ mainDay }) => mainDay <= round.mainDay) + 1, 0, round);
  }
  return rounds;
}

/** The round being played, or else the next one, or else the last. */
export function currentRoundIndex(rounds: readonly Round[], today: string): number {
  const isUnfinished = ({ mainDay, fixtures }: Round): boolean => {
    const lastDay = addDays(mainDay, ROUND_SPREAD_DAYS);
    return fixtures.some(({ date }) => today <= date && date <= lastDay);
  };
  const [soonest] = rounds.filter(isUnfinished).sort((a, b) => a.mainDay.localeCompare(b.mainDay));
  return soonest ? rounds.indexOf(soonest) : rounds.length - 1;
}
