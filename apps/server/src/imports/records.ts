import type { Competition, FixtureStatus, Goal, Lineups, Stage, Stat } from '@groundstamp/core';
import type { ClubRow, GroundRow } from '../catalogue/tables';

/** Who said so. A later rank's word stands against an earlier one's. */
export const AUTHORITIES = ['BUNDLED', 'FEED', 'MAINTAINER'] as const;
export type Authority = (typeof AUTHORITIES)[number];

/** Where a record came from, for messages: "row 12", "line 40", "event 3". */
export interface Located {
  where: string;
}

export interface Score {
  home: number;
  away: number;
}

/** Where a batch, or one record in it, belongs. */
export interface Placed {
  /** An id or a name. */
  competitionId?: string;
  season?: string;
}

/** What every fixture format is read into. A field left out means "this source does not say", and changes nothing. */
export interface FixtureRecord extends Located, Placed {
  /** The id of a stored fixture, or the id that a new one should take. */
  id?: string;
  /** The source's own key for the match, stable when the match moves. */
  sourceId?: string;
  /** Stored on the fixture, for a feed to ask after the match later. */
  providerEventId?: string;
  round?: string;
  stage?: Stage;
  /** An id, a name or an alias, as for `away` and `ground`. */
  home: string;
  away: string;
  ground?: string;
  /** The London day. */
  date: string;
  /** Epoch milliseconds; left out when the source gives no time. */
  kickoff?: number;
  /** Nothing said which zone the time was in, and it was read as UK time. */
  isZoneAssumed?: boolean;
  /** The date only says which match is meant, and is no word on when it is. */
  keepsSchedule?: boolean;
  status?: FixtureStatus;
  score?: Score;
  penalties?: Score;
  goals?: Goal[];
  lineups?: Lineups;
  stats?: Stat[];
}

/** One row of a published league table. */
export interface StandingRecord extends Located, Placed {
  club: string;
  position: number;
  played: number;
  won: number;
  drawn: number;
  lost: number;
  gd: number;
  points: number;
  /** When the table was right, in epoch milliseconds; the time of import if left out. */
  asOf?: number;
}

interface AdjustmentRecord extends Located, Placed {
  club: string;
  /** Zero takes an adjustment back. */
  points: number;
  reason: string;
}

/** A catalogue row. An optional column that the file lacks is left out, and keeps its stored value. */
type CatalogueRecord<Row, Needed extends keyof Row> = Located & Pick<Row, Needed> & Partial<Row>;

type CompetitionRecord = CatalogueRecord<Competition, 'id' | 'name' | 'nation' | 'gender' | 'type' | 'season'>;
type GroundRecord = CatalogueRecord<GroundRow, 'id' | 'name' | 'town' | 'nation' | 'lat' | 'lng' | 'isGhost'>;
type ClubRecord = CatalogueRecord<ClubRow, 'id' | 'name' | 'nation' | 'gender' | 'isOpponent'>;

interface Records {
  competitions?: CompetitionRecord[];
  grounds?: GroundRecord[];
  clubs?: ClubRecord[];
  fixtures?: FixtureRecord[];
  standings?: StandingRecord[];
  adjustments?: AdjustmentRecord[];
}

/** Something to tell the maintainer about one record or, with no `where`, about a whole file. */
export interface Remark {
  where?: string;
  message: string;
}

/** One file or one reply. Its competition and season serve the records that name none. */
export interface Batch extends Records, Placed {
  /** Shown in messages, so never a URL with a key. A feed is known again by it, so keep it the same between pulls. */
  name: string;
  format?: string;
  /**
   * How far to trust its names for grounds, if not fully. A person's must be near the home club. So must a publisher's,
   * and since those follow the sponsors, one that is not known is only a warning.
   */
  venues?: 'TYPED' | 'PUBLISHED';
  /** A one-line correction: it names a fixture by id, and may undo a result. */
  isCorrection?: boolean;
  faults?: Remark[];
  warnings?: Remark[];
}

export const outranks = (a: Authority, b: Authority): boolean => AUTHORITIES.indexOf(a) > AUTHORITIES.indexOf(b);
