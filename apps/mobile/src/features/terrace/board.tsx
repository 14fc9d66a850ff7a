import type { Scope, TerraceEntry, TerracePage } from '@groundstamp/core';
import { FlashList, type ViewToken } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useCallback, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/ui/button';
import { RefreshCwIcon, StampIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Loading } from '@/ui/query-view';
import { space } from '@/ui/tokens';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { spanOfRows } from './later-pages';
import { useBoardRows } from './queries';
import { TerraceRow } from './terrace-row';

const VIEWABILITY = { minimumViewTime: 0 };

interface Props {
  scope: Scope;
  top: TerracePage;
  /** When the top page was fetched. */
  updatedAt: number;
  refresh: () => Promise<unknown>;
}

export function Board({ scope, top, updatedAt, refresh }: Props): ReactElement {
  const [span, setSpan] = useState(spanOfRows(0, 0));
  const { rows, hasMore, failed, retry } = useBoardRows(scope, top, updatedAt, span);
  const ownHandle = top.me.handle;

  const followView = useCallback(({ viewableItems }: { viewableItems: ViewToken<TerraceEntry>[] }) => {
    const indexes = viewableItems.flatMap(({ index }) => index ?? []);
    if (indexes.length === 0) return;
    const next = spanOfRows(Math.min(...indexes), Math.max(...indexes));
    setSpan((held) => (held.first === next.first && held.last === next.last ? held : next));
  }, []);

  const renderItem = useCallback(
    ({ item }: { item: TerraceEntry }) => (
      <TerraceRow entry={item} kind={item.handle === ownHandle ? 'own' : 'other'} />
    ),
    [ownHandle],
  );

  const more = failed ? (
    <Button kind="secondary" icon={RefreshCwIcon} label="Load more" onPress={retry} style={styles.more} />
  ) : (
    <Loading />
  );
  return (
    <FlashList
      testID="board"
      tabIndex={0}
      data={rows}
      renderItem={renderItem}
      // A place on the board stays put while its holder changes.
      maintainVisibleContentPosition={{ disabled: true }}
      viewabilityConfig={VIEWABILITY}
      onViewableItemsChanged={followView}
      {...usePullToRefresh(refresh)}
      ListFooterComponent={hasMore ? more : null}
      ListEmptyComponent={
        <Message icon={StampIcon} title="Nobody here yet" body="The first to book in at a match tops this board.">
          <Button label="Find a match" onPress={() => router.navigate('/matches')} />
        </Message>
      }
    />
  );
}

const styles = StyleSheet.create({ more: { margin: space.gutter } });
