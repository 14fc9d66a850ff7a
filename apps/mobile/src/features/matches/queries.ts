import { addDays, getMatchdays, getMatches, MINUTE_MS, type EndpointReply, type Match } from '@groundstamp/core';
import { type UseQueryResult } from '@tanstack/react-query';
import { useEffect, useMemo } from 'react';
import { apiQuery, queryClient } from '@/api/queries';
import { useFollowedQuery } from '../leagues/queries';

const DAYS_KEPT_READY = 8;

/** The whole day is fetched and then measured on the phone, so the server never learns where the user is. */
export function useMatchesOn(date: string): UseQueryResult<{ matches: Match[] }> {
  return useFollowedQuery(
    getMatches,
    { query: { date } },
    { fixturesIn: ({ matches }) => matches.map(({ fixture }) => fixture) },
  );
}

export type Matchday = EndpointReply<typeof getMatchdays>['days'][number];

export interface Matchdays {
  /** Soonest first. */
  days: readonly Matchday[];
  /** How many matches each day has; undefined while that is not known. */
  counts?: ReadonlyMap<string, number>;
  isLoading: boolean;
}

/** Also saves the coming week's matches, so that they are there with no signal. */
export function useMatchdays(today: string): Matchdays {
  const { data, isPending, errorUpdateCount } = useFollowedQuery(getMatchdays, {});
  useEffect(() => {
    const end = addDays(today, DAYS_KEPT_READY);
    for (const { date } of data?.days ?? []) {
      if (date < today || date >= end) continue;
      void queryClient.prefetchQuery({ ...apiQuery(getMatches, { query: { date } }), staleTime: 60 * MINUTE_MS });
    }
  }, [data, today]);
  const counts = useMemo(() => data && new Map(data.days.map(({ date, matches }) => [date, matches])), [data]);
  return { days: data?.days ?? [], counts, isLoading: isPending && errorUpdateCount === 0 };
}
