import { diaryOf, type Stamp } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useMemo, type ReactElement } from 'react';
import { Button } from '@/ui/button';
import { BookOpenIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import type { PullToRefresh } from '@/ui/use-pull-to-refresh';
import { useCatalogue } from '../catalogue/queries';
import { CsvRow } from '../export/csv-row';
import { StampRow } from '../passport/stamp-row';
import { SeasonSummary } from './season-summary';

function NoMatches(): ReactElement {
  return (
    <Message
      icon={BookOpenIcon}
      title="No matches yet"
      body="Every match you book in at is written here, season by season."
    >
      <Button label="Find a match" onPress={() => router.navigate('/matches')} />
    </Message>
  );
}

export function Diary({ stamps, refresh }: { stamps: Stamp[]; refresh: PullToRefresh }): ReactElement {
  const catalogue = useCatalogue();
  const items = useMemo(
    () => diaryOf(stamps, catalogue).flatMap((season) => [season, ...season.matches]),
    [stamps, catalogue],
  );
  return (
    <FlashList
      {...refresh}
      data={items}
      keyExtractor={(item) => ('stamp' in item ? item.stamp.id : item.season)}
      getItemType={(item) => ('stamp' in item ? 'match' : 'season')}
      renderItem={({ item }) =>
        'stamp' in item ? (
          <StampRow
            stamp={item.stamp}
            detail={item.stamp.groundName}
            isNewGround={item.isNewGround}
            onPress={() => router.push(`/fixture/${item.stamp.fixtureId}`)}
          />
        ) : (
          <SeasonSummary summary={item} />
        )
      }
      ListEmptyComponent={NoMatches}
      ListFooterComponent={items.length > 0 ? CsvRow : null}
    />
  );
}
