import {
  findDoubles,
  formatDistance,
  formatDuration,
  MINUTE_MS,
  TRAVEL_ASSUMPTION,
  type Collected,
  type Double,
  type PlannedMatch,
} from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { useMemo, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { CalendarXIcon, CarFrontIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Notice } from '@/ui/notice';
import { SectionHeader } from '@/ui/section-header';
import { Tag } from '@/ui/tag';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import type { PullToRefresh } from '@/ui/use-pull-to-refresh';
import type { Moment } from '../leagues/use-moment';
import { MatchRow } from './match-row';

function journeyOf({ apartM, travelMinutes, spareMinutes }: Double): string {
  const travel =
    apartM === 0
      ? 'Same ground'
      : `${formatDistance(apartM)} apart, about ${formatDuration(travelMinutes * MINUTE_MS)}`;
  return `${travel} · ${spareMinutes === 0 ? 'no time' : formatDuration(spareMinutes * MINUTE_MS)} to spare`;
}

interface Props {
  matches: PlannedMatch[];
  moment: Moment;
  collected: Collected;
  pull: PullToRefresh;
  /** Offered when there are none. */
  wayOn: ReactNode;
  onOpen: (match: PlannedMatch) => void;
}

export function DoublesList({ matches, moment, collected, pull, wayOn, onOpen }: Props): ReactElement {
  const styles = useStyles();
  const doubles = useMemo(() => findDoubles(matches, collected, moment.now), [matches, collected, moment.now]);
  return (
    <FlashList
      {...pull}
      data={doubles}
      maintainVisibleContentPosition={{ disabled: true }}
      keyExtractor={({ first, second }) => `${first.fixture.id} ${second.fixture.id}`}
      ListHeaderComponent={
        doubles.length > 0 ? <Notice>{`Two whole matches in a day. ${TRAVEL_ASSUMPTION}`}</Notice> : null
      }
      ListEmptyComponent={
        <Message
          icon={CalendarXIcon}
          title="No doubles"
          body="No two of these matches can both be reached. Try another day, or wider filters."
        >
          {wayOn}
        </Message>
      }
      renderItem={({ item, index }) => (
        <View role="group" aria-label={`Double ${index + 1}`}>
          <SectionHeader title={`Double ${index + 1} of ${doubles.length}`} note={`+${item.gain} pts for both`} />
          <MatchRow match={item.first} moment={moment} showGain={false} onPress={() => onOpen(item.first)} />
          <View style={styles.journey}>
            <Tag icon={CarFrontIcon} label={journeyOf(item)} colour="text" />
          </View>
          <MatchRow match={item.second} moment={moment} showGain={false} onPress={() => onOpen(item.second)} />
        </View>
      )}
    />
  );
}

const useStyles = themedStyles((colours) => ({
  journey: {
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
}));
