import { getNextMatches, MINUTE_MS, nextMatchByGround, soonestFirst, type CollectionProgress } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { useQuery } from '@tanstack/react-query';
import { useMemo, type ReactElement } from 'react';
import { apiQuery } from '@/api/queries';
import { useNow } from '@/api/server-clock';
import { CloudOffIcon, StampIcon, TrophyIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Notice } from '@/ui/notice';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { usePosition } from '../location/position';
import { MemberRow } from './member-row';

export function MemberList({
  collection,
  visited,
}: {
  collection: CollectionProgress;
  visited: boolean;
}): ReactElement {
  const position = usePosition();
  const now = useNow(MINUTE_MS);
  const query = useQuery(apiQuery(getNextMatches, {}));
  const refresh = usePullToRefresh(query.refetch);
  const nextAt = useMemo(() => query.data && nextMatchByGround(query.data.matches, now), [query.data, now]);
  const members = useMemo(
    () => (visited ? soonestFirst(collection.visited) : soonestFirst(collection.missing, nextAt, position)),
    [collection, visited, nextAt, position],
  );
  return (
    <>
      {query.isLoadingError && !visited && collection.kind !== 'GHOSTS' && (
        <Notice icon={CloudOffIcon}>Next matches need a connection</Notice>
      )}
      <FlashList
        {...refresh}
        data={members}
        // The order changes when the matches arrive, and the list should stay at its top.
        maintainVisibleContentPosition={{ disabled: true }}
        keyExtractor={({ ground, club }) => (club ?? ground).id}
        renderItem={({ item }) => (
          <MemberRow
            member={item}
            visited={visited}
            next={nextAt?.get(item.ground.id) ?? (query.isSuccess ? null : undefined)}
            position={position}
          />
        )}
        ListEmptyComponent={
          visited ? (
            <Message icon={StampIcon} title="None yet" body="Pick one from Missing, and get it stamped." />
          ) : (
            <Message icon={TrophyIcon} title="Complete" body="You have stamped every one." />
          )
        }
      />
    </>
  );
}
