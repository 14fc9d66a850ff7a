import type { Fixture, FixtureDetail, LeagueTable, SeasonOnRecord } from '@groundstamp/core';

export interface Crest {
  webp: Buffer;
  /** Changes whenever the image does. */
  version: string;
}

/** Everything the league screens read. Look-ups of something unknown give undefined. */
export interface LeagueData {
  standings(competitionId: string, season: string): Promise<LeagueTable>;
  fixtures(competitionId: string, season: string): Promise<Fixture[]>;
  fixturesForClub(clubId: string): Promise<Fixture[] | undefined>;
  fixtureDetail(fixtureId: string): Promise<FixtureDetail | undefined>;
  /** The club's real crest. An opponent has none, nor has a club whose crest is still to be fetched. */
  crest(clubId: string): Promise<Crest | undefined>;
  seasons(): Promise<SeasonOnRecord[]>;
}
