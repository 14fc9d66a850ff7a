import { nearestFirst, type Ground, type Point } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { useMemo, type ReactElement } from 'react';
import { usePassport } from '@/features/passport/queries';
import { SectionHeader } from '@/ui/section-header';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { counted } from '@/ui/words';
import { GroundRow } from './ground-row';

interface Props {
  grounds: readonly Ground[];
  stampedIds: ReadonlySet<string>;
  position: Point | null;
  onPress: (ground: Ground) => void;
}

const collator = new Intl.Collator('en-GB');

/** The map's grounds for those who cannot, or would rather not, use a map. */
export function GroundList({ grounds, stampedIds, position, onPress }: Props): ReactElement {
  const pullToRefresh = usePullToRefresh(usePassport().refetch);
  const ordered = useMemo(
    () => (position ? nearestFirst(position, grounds) : [...grounds].sort((a, b) => collator.compare(a.name, b.name))),
    [grounds, position],
  );
  return (
    <>
      <SectionHeader title={position ? 'Nearest first' : 'A to Z'} note={counted(grounds.length, 'ground')} />
      <FlashList
        {...pullToRefresh}
        data={ordered}
        keyExtractor={({ id }) => id}
        maintainVisibleContentPosition={{ disabled: true }}
        renderItem={({ item }) => (
          <GroundRow ground={item} stamped={stampedIds.has(item.id)} position={position} onPress={onPress} />
        )}
      />
    </>
  );
}
