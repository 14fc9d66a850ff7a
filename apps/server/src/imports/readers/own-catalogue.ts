import { competitionSchema, genderSchema, idSchema, NATION_NAMES, NATIONS, nationSchema } from '@groundstamp/core';
import { z } from 'zod';
import { clearable, degrees, season, text, textOf, whole, word } from './cells';
import { Unreadable } from './reader';
import { readRows, type TableFormat } from './table-format';

const id = textOf(idSchema);
const nation = word(nationSchema, Object.fromEntries(NATIONS.map((code) => [code, [NATION_NAMES[code]]])));
const gender = word(genderSchema, { M: ['men', "men's", 'male'], W: ['women', "women's", 'female', 'f', 'ladies'] });

/** "A|B" in a CSV or an array in JSON, stored as JSON. */
const aliases = z
  .preprocess(
    (value) => (typeof value === 'string' ? value.split('|').filter((alias) => alias.trim()) : (value ?? [])),
    z.array(text).max(100),
  )
  .transform((list) => JSON.stringify(list))
  .optional();

export const competitionsFormat: TableFormat = {
  name: 'competitions',
  recognises: (has) => has('id') && has('type'),
  read(rows) {
    const fields = {
      ...{ id, name: text, nation, gender, season },
      type: word(competitionSchema.shape.type),
      tier: clearable(whole(1, 30)),
      providerLeagueId: clearable(text),
    };
    const [competitions, faults] = readRows(rows, fields, (competition) => competition);
    return { competitions, faults };
  },
};

/** The bounds take in Scilly, Jersey and Shetland. */
const PLACE = { id, name: text, aliases, town: text, nation, lat: degrees(49, 61), lng: degrees(-9, 2) };

const PLACE_HEADINGS = { lat: ['latitude'], lng: ['lon', 'long', 'longitude'] };

export const groundsFormat: TableFormat = {
  name: 'grounds',
  recognises: (has) => has('id') && (has('lat') || has('latitude')),
  read(rows) {
    const fields = { ...PLACE, capacity: clearable(whole(0, 200_000)) };
    const [grounds, faults] = readRows(rows, fields, (ground) => ({ ...ground, isGhost: 0 as const }), PLACE_HEADINGS);
    return { grounds, faults };
  },
};

export const ghostsFormat: TableFormat = {
  name: 'ghosts',
  recognises: (has) => has('id') && has('closedYear'),
  read(rows) {
    const fields = {
      ...PLACE,
      closedYear: whole(1850, 2200),
      formerClubId: clearable(id),
      historyText: textOf(z.string().min(1).max(2000)),
    };
    const headings = { ...PLACE_HEADINGS, historyText: ['history', 'facts'] };
    const [grounds, faults] = readRows(rows, fields, (ghost) => ({ ...ghost, isGhost: 1 as const }), headings);
    return { grounds, faults };
  },
};

export const clubsFormat: TableFormat = {
  name: 'clubs',
  recognises: (has) => has('id') && (has('groundId') || has('crestUrl')),
  read(rows) {
    const fields = {
      ...{ id, name: text, aliases, nation, gender, competitionId: id, groundId: id },
      crestUrl: clearable(textOf(z.url({ protocol: /^https?$/, error: 'must be a web address' }).max(2000))),
      crestSha256: clearable(z.hash('sha256', { error: 'must be 64 hexadecimal digits' }).toLowerCase()),
      providerTeamId: clearable(text),
    };
    const [clubs, faults] = readRows(rows, fields, (club) => {
      if (!club.crestUrl) throw new Unreadable(`${club.name} has no crestUrl, and every club needs its real crest`);
      return { ...club, isOpponent: 0 as const };
    });
    return { clubs, faults };
  },
};

export const opponentsFormat: TableFormat = {
  name: 'opponents',
  recognises: (has) => has('id') && has('opponent'),
  read(rows) {
    const fields = { id, opponent: text, aliases, nation, gender, competitionId: clearable(id) };
    const [clubs, faults] = readRows(rows, fields, ({ opponent, ...club }) => ({
      ...club,
      name: opponent,
      isOpponent: 1 as const,
    }));
    return { clubs, faults };
  },
};
