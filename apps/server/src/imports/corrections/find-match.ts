import { addDays, formatDate, londonDay, type Gender } from '@groundstamp/core';
import type { Result } from 'neverthrow';
import type { ClubRow } from '../../catalogue/tables';
import { Fault } from '../../fault';
import type { Services } from '../../services';
import { Directory, readCatalogueRows } from '../directory';
import { describeMatch, describeWhen } from '../plan/describe-fixture';
import { loadFixtures, type HeldFixture } from '../plan/held-fixture';
import { sidesIn } from '../readers/words';
import { readTypedWhen } from './typed-when';

/** A match as a person names it. */
export interface MatchAddress {
  /** "Arsenal v Chelsea", or a fixture's id. */
  match: string;
  on?: string;
  competition?: string;
}

export interface FoundMatch extends HeldFixture {
  directory: Directory;
}

/** Which way from today the correction is likely to look. */
export type Tense = 'PAST' | 'TO_COME';

function orFault<T>(result: Result<T, string>): T {
  if (result.isErr()) throw new Fault(result.error);
  return result.value;
}

/** Names that fit both a men's and a women's match mean the men's; "Women" after either name says otherwise. */
function sidesOf(directory: Directory, names: string[], genders: Gender[]): ClubRow[][] {
  const fits = (gender: Gender): boolean => names.every((name) => directory.clubsNamed(name, gender).isOk());
  const gender = genders.find(fits) ?? (names.some((name) => /women|ladies/i.test(name)) ? 'W' : genders[0]) ?? 'M';
  return names.map((name) => orFault(directory.clubsNamed(name, gender)));
}

async function meetingsOf(
  { db }: Pick<Services, 'db'>,
  directory: Directory,
  address: MatchAddress,
): Promise<HeldFixture[]> {
  const sides = sidesIn(address.match);
  if (!sides) {
    const found = await loadFixtures(db, (eb) => eb('id', '=', address.match));
    if (found.length === 0) throw new Fault(`Name the match as "Home v Away", in quotes, or by its id`);
    return found;
  }
  const competition =
    address.competition === undefined ? undefined : orFault(directory.competition(address.competition));
  const names = [sides.home, sides.away];
  const [home = [], away = []] = sidesOf(directory, names, competition ? [competition.gender] : ['M', 'W']).map(
    (clubs) => clubs.map(({ id }) => id),
  );
  const fixtures = await loadFixtures(db, (eb) => eb.and([eb('homeClubId', 'in', home), eb('awayClubId', 'in', away)]));
  return fixtures.filter(({ row }) => !competition || row.competitionId === competition.id);
}

/** The one match meant: today's, or this week's, or the only one on that side of today. Between several it asks. */
export async function findMatch(
  services: Pick<Services, 'db' | 'clock'>,
  address: MatchAddress,
  tense: Tense,
): Promise<FoundMatch> {
  const directory = new Directory(await readCatalogueRows(services.db));
  const today = londonDay(services.clock());
  const day = address.on === undefined ? undefined : readTypedWhen(address.on, today, today).date;
  const meetings = (await meetingsOf(services, directory, address)).filter(({ row }) =>
    day === undefined
      ? row.id === address.match || row.season >= (directory.rows.competitions.get(row.competitionId)?.season ?? '')
      : row.date === day,
  );
  const weekAgo = addDays(today, -7);
  const narrowings: ((fixture: HeldFixture) => boolean)[] = [
    ({ row }) => (tense === 'PAST' ? row.date <= today : row.date >= today || row.status === 'POSTPONED'),
    ({ row }) => row.status === 'POSTPONED' || (weekAgo <= row.date && row.date <= addDays(today, 7)),
    ({ row }) => row.date === today,
  ];
  const likely = narrowings.reduce((left, keeps) => (left.some(keeps) ? left.filter(keeps) : left), meetings);
  const [fixture, other] = likely.sort((a, b) => a.row.date.localeCompare(b.row.date));
  if (!fixture) {
    throw new Fault(
      `There is no ${address.match} ${day ? `on ${formatDate(day)}` : 'this season'}. The home side goes first.`,
    );
  }
  // With the sides typed the wrong way round, the only meeting is an old one, whose result would be lost.
  const isLongOver = fixture.row.status === 'FT' && fixture.row.date < weekAgo;
  const isNamedExactly = day !== undefined || fixture.row.id === address.match;
  if (!other && (isNamedExactly || !isLongOver)) return { ...fixture, directory };
  const choices = likely.map(
    ({ row }) => `  --on ${row.date}  ${describeMatch(row, directory.rows)}, ${describeWhen(row)}`,
  );
  const question = other ? 'Which match?' : 'That match is over. The home side goes first; if you do mean it, add:';
  throw new Fault([question, ...choices].join('\n'));
}
