import { groupBy, NATION_NAMES, type CollectionProgress } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { SectionHeader } from '@/ui/section-header';
import type { PullToRefresh } from '@/ui/use-pull-to-refresh';
import { CollectionRow } from './collection-row';
import { useCollections } from './use-collections';

function sectionOf({ kind, nation }: CollectionProgress): string {
  if (kind === 'LEAGUE' && nation) return `Leagues in ${NATION_NAMES[nation]}`;
  return kind === 'NATION' ? 'Nations' : 'The classics';
}

export function CollectionList({ refresh }: { refresh: PullToRefresh }): ReactElement {
  const items = [...groupBy(useCollections(), sectionOf)].flatMap(([title, collections]) => [title, ...collections]);
  return (
    <FlashList
      {...refresh}
      data={items}
      keyExtractor={(item) => (typeof item === 'string' ? item : item.id)}
      getItemType={(item) => typeof item}
      renderItem={({ item }) =>
        typeof item === 'string' ? <SectionHeader title={item} /> : <CollectionRow collection={item} />
      }
    />
  );
}
