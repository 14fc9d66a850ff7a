import { byMinute, type Goal, type Side } from '@groundstamp/core';
import type { FixtureRecord, Score } from '../records';
import { readStatus, scoreIn } from './words';

// One match in openfootball's text: "A v B 1-0 (0-0)" or "A 1-0 (0-0) B", and the scorers beneath it.

const PAIR = String.raw`\d{1,2}-\d{1,2}`;

/** The shoot-out comes first, and the brackets hold the scores at earlier whistles, latest first. */
const SCORES = String.raw`(?=\d)(?:(?<shootOut>${PAIR}) ?pen\.?,? ?)?(?:(?<score>${PAIR})(?: ?a\.?e\.?t\.?)?)? ?(?:\((?<earlier>${PAIR})?[-\d, ]*\))?`;

const LAYOUTS = [
  new RegExp(String.raw`^(?<home>.+?) vs?\.? (?<away>.+?)(?: ${SCORES})?$`),
  new RegExp(String.raw`^(?<home>.+?) (?:-|${SCORES}) (?<away>[^\d(].*)$`),
];

type MatchLine = Pick<FixtureRecord, 'home' | 'away' | 'ground' | 'status' | 'score' | 'penalties'>;

export function readMatchLine(line: string): MatchLine | undefined {
  const note = / ?\[([^\]]+)\]/.exec(line);
  const [teams = '', ground] = line.replace(note?.[0] ?? '', '').split(' @ ');
  const parts = LAYOUTS.map((layout) => layout.exec(teams)?.groups).find(Boolean);
  if (!parts?.home || !parts.away) return undefined;
  const { home, away, score, shootOut = '', earlier = '' } = parts;
  return {
    ...{ home, away, ground },
    status: note?.[1] === undefined ? undefined : readStatus(note[1]),
    score: scoreIn(score ?? earlier),
    penalties: scoreIn(shootOut),
  };
}

const GOAL = /(?<player>[^\d]*?)[, ]*(?<minute>\d+)'?(?:\+(?<added>\d+))?' ?(?:\((?<kind>p|pen\.?|o\.?g\.?)\))?,? ?/giy;

function goalsOf(list: string, side: Side): Goal[] {
  let scorer = '';
  return [...list.trim().matchAll(GOAL)].map(({ groups: { player, minute, added, kind } = {} }) => {
    // A second goal is a minute with no name.
    scorer = player || scorer;
    return {
      ...{ player: scorer, minute: Number(minute), side },
      ...(added && { addedMinute: Number(added) }),
      ...(kind && { kind: /^p/i.test(kind) ? 'PENALTY' : 'OWN_GOAL' }),
    };
  });
}

/** "(Home 37', 49'; Away 90+4' (og))". Undefined unless the scorers add up to the score. */
export function readScorers(text: string, score: Score): Goal[] | undefined {
  const lists = text.slice(1, -1).split(';');
  const [homeList = '', awayList = ''] = lists.length === 1 && score.home === 0 ? ['', ...lists] : lists;
  const [home, away] = [goalsOf(homeList, 'HOME'), goalsOf(awayList, 'AWAY')];
  if (home.length !== score.home || away.length !== score.away) return undefined;
  return [...home, ...away].sort(byMinute);
}
