import {
  getClubFixtures,
  getFixtureDetail,
  getFixtures,
  getSeasons,
  getStandings,
  londonDay,
  type Competition,
  type Endpoint,
  type EndpointInput,
  type EndpointReply,
  type Fixture,
  type FixtureDetail,
  type LeagueTable,
} from '@groundstamp/core';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { isNotFound } from '@/api/api-error';
import { apiQuery, queryClient } from '@/api/queries';
import { serverNow } from '@/api/server-clock';

export const RESULTS_UNAVAILABLE = 'Results unavailable, try again later';

const MATCHDAY_REFRESH_MS = 20_000;
const QUIET_REFRESH_MS = 60_000;

type FixturesQuery = UseQueryResult<{ fixtures: Fixture[] }>;

interface Following<Reply> {
  /** The matches that a reply shows. */
  fixturesIn?: (reply: Reply) => readonly Fixture[];
  enabled?: boolean;
}

/**
 * Keeps refreshing while its screen is in front, so a match that kicks off or is moved shows by itself; an unchanged
 * reply costs only a 304. It goes faster while a match that it shows is live or is today's.
 */
export function useFollowedQuery<E extends Endpoint>(
  endpoint: E,
  input: EndpointInput<E>,
  { fixturesIn = () => [], enabled }: Following<EndpointReply<E>> = {},
): UseQueryResult<EndpointReply<E>> {
  return useQuery({
    ...apiQuery(endpoint, input),
    enabled,
    subscribed: useIsFocused(),
    staleTime: 0,
    refetchInterval: ({ state: { data, error } }) => {
      if (error) return !isNotFound(error) && MATCHDAY_REFRESH_MS;
      const today = londonDay(serverNow());
      const isMatchday =
        data !== undefined && fixturesIn(data).some(({ status, date }) => status === 'LIVE' || date === today);
      return isMatchday ? MATCHDAY_REFRESH_MS : QUIET_REFRESH_MS;
    },
  });
}

export function useSeasons(): UseQueryResult<EndpointReply<typeof getSeasons>> {
  return useFollowedQuery(getSeasons, {});
}

/** A cup has none, and none is asked for. */
export function useTable({ id, type }: Competition, season: string): UseQueryResult<LeagueTable> {
  return useFollowedQuery(getStandings, { query: { competitionId: id, season } }, { enabled: type === 'LEAGUE' });
}

export function useSeasonFixtures(competitionId: string, season: string): FixturesQuery {
  return useFollowedQuery(
    getFixtures,
    { query: { competitionId, season } },
    { fixturesIn: ({ fixtures }) => fixtures },
  );
}

export function useClubFixtures(id: string): FixturesQuery {
  return useFollowedQuery(getClubFixtures, { params: { id } }, { fixturesIn: ({ fixtures }) => fixtures });
}

export function useFixtureDetail(id: string): UseQueryResult<FixtureDetail> {
  return useFollowedQuery(getFixtureDetail, { params: { id } }, { fixturesIn: ({ fixture }) => [fixture] });
}

/** The match as the list that led to it had it, to show at once, and with no signal. */
export function listedFixture(id: string): Fixture | undefined {
  return queryClient
    .getQueriesData<{ fixtures?: Fixture[]; matches?: { fixture: Fixture }[] }>({})
    .flatMap(([, reply]) => reply?.fixtures ?? reply?.matches?.map((match) => match.fixture) ?? [])
    .filter((fixture) => fixture.id === id)
    .sort((a, b) => b.updatedAt.localeCompare(a.updatedAt))[0];
}
