/** How a source's pulls have gone. */
export interface FeedSourceRow {
  name: string;
  triedAt: number;
  succeededAt: number | null;
  /** Set when the service has asked for a rest. */
  retryAt: number | null;
  /** What was wrong with the last pull, a line each. */
  problems: string | null;
}

/** A match that TheSportsDB has listed, so that its live score and details can be asked for. */
export interface FeedEventRow {
  id: string;
  kickoff: number | null;
  /** A FollowedMatch, as JSON. */
  state: string;
}

export interface FeedTables {
  feedSources: FeedSourceRow;
  feedEvents: FeedEventRow;
  /** The venue that TheSportsDB puts on a club's league matches as a matter of course, if it has one. */
  feedVenues: { clubId: string; venue: string | null };
}
