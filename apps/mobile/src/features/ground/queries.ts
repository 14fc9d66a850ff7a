import { getGroundFixtures, type EndpointReply, type Ground } from '@groundstamp/core';
import type { UseQueryResult } from '@tanstack/react-query';
import { useFollowedQuery } from '@/features/leagues/queries';

export type GroundFixturesQuery = UseQueryResult<EndpointReply<typeof getGroundFixtures>>;

export function useGroundFixtures({ id, isGhost }: Ground): GroundFixturesQuery {
  return useFollowedQuery(
    getGroundFixtures,
    { params: { id } },
    { fixturesIn: ({ fixtures }) => fixtures, enabled: !isGhost },
  );
}
