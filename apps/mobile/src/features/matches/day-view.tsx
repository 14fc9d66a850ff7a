import { formatDay, NO_MATCH_FILTERS, passesFilters, planDay, type PlannedMatch } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { useCallback, useMemo, useState, type ReactElement } from 'react';
import { RefreshControl, ScrollView } from 'react-native';
import { Button } from '@/ui/button';
import { CalendarXIcon, LocateOffIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Notice } from '@/ui/notice';
import { QueryView } from '@/ui/query-view';
import { SectionHeader } from '@/ui/section-header';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { counted } from '@/ui/words';
import { useCatalogue } from '../catalogue/queries';
import { useCollected } from '../leagues/use-collected';
import type { Moment } from '../leagues/use-moment';
import { usePosition } from '../location/position';
import { DoublesList } from './doubles-list';
import { MatchMap } from './match-map';
import { MatchRow } from './match-row';
import { MatchSheet } from './match-sheet';
import { usePlan } from './plan';
import { useMatchesOn } from './queries';

export type View = 'list' | 'map' | 'doubles';

interface Props {
  day: string;
  view: View;
  moment: Moment;
  /** The next day after this one that has something to show in this view. */
  nextDay?: string;
  onDay: (day: string) => void;
}

export function DayView({ day, view, moment, nextDay, onDay }: Props): ReactElement {
  const query = useMatchesOn(day);
  const pull = usePullToRefresh(query.refetch);
  const catalogue = useCatalogue();
  const collected = useCollected();
  const plan = usePlan();
  const position = usePosition();
  const origin = plan.place ?? position;
  const [openIds, setOpenIds] = useState<string[]>([]);

  const all = useMemo(
    () => planDay(query.data?.matches.map(({ fixture }) => fixture) ?? [], { catalogue, collected, origin }),
    [query.data, catalogue, collected, origin],
  );
  const matches = useMemo(() => all.filter((match) => passesFilters(match, plan)), [all, plan]);
  const open = useCallback((...chosen: PlannedMatch[]) => setOpenIds(chosen.map(({ fixture }) => fixture.id)), []);
  const renderItem = useCallback(
    ({ item }: { item: PlannedMatch }) => <MatchRow match={item} moment={moment} onPress={() => open(item)} />,
    [moment, open],
  );
  const opened = all.filter(({ fixture }) => openIds.includes(fixture.id));
  const shown = { matches, moment, onOpen: open };
  // A new question starts at the top of its answer.
  const key = JSON.stringify([day, plan]);

  const tryNextDay = nextDay && (
    <Button kind="secondary" label={`Try ${formatDay(nextDay)}`} onPress={() => onDay(nextDay)} />
  );

  function content(): ReactElement {
    if (matches.length === 0) {
      return (
        <ScrollView refreshControl={<RefreshControl {...pull} />}>
          <Message
            icon={CalendarXIcon}
            title={all.length > 0 ? 'No match fits your filters' : `No matches listed on ${formatDay(day)}`}
            body={
              all.length > 0
                ? `They hide all ${all.length} on ${formatDay(day)}.`
                : 'Only leagues with a fixture list appear here.'
            }
          >
            {all.length > 0 && (
              <Button kind="secondary" label="Clear filters" onPress={() => usePlan.setState(NO_MATCH_FILTERS)} />
            )}
            {tryNextDay}
          </Message>
        </ScrollView>
      );
    }
    if (view === 'map') return <MatchMap {...shown} hasOrigin={origin !== null} position={position} />;
    if (view === 'doubles')
      return <DoublesList key={key} {...shown} collected={collected} pull={pull} wayOn={tryNextDay} />;
    const share = matches.length < all.length ? `${matches.length} of ` : '';
    return (
      <FlashList
        key={key}
        {...pull}
        data={matches}
        maintainVisibleContentPosition={{ disabled: true }}
        keyExtractor={({ fixture }) => fixture.id}
        ListHeaderComponent={
          <>
            {!origin && <Notice icon={LocateOffIcon}>Choose a place to see the nearest matches first.</Notice>}
            <SectionHeader
              title={share + counted(all.length, 'match')}
              note={origin ? 'Nearest first' : 'By kickoff'}
            />
          </>
        }
        renderItem={renderItem}
      />
    );
  }

  return (
    <>
      <QueryView query={query} unavailable="Matches unavailable, try again later">
        {content}
      </QueryView>
      {opened.length > 0 && (
        <MatchSheet matches={opened} moment={moment} collected={collected} onOpen={open} onClose={() => open()} />
      )}
    </>
  );
}
