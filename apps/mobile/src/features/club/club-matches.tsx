import { groupBy, inLondon, type Club, type Fixture } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { useMemo, type ReactElement } from 'react';
import { CalendarXIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { QueryView, StaleNotice } from '@/ui/query-view';
import { SectionHeader } from '@/ui/section-header';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { FixtureRow } from '../leagues/fixture-row';
import { RESULTS_UNAVAILABLE, useClubFixtures } from '../leagues/queries';
import { useCollected } from '../leagues/use-collected';
import { useMoment } from '../leagues/use-moment';
import { ClubHeader } from './club-header';

export type ClubView = 'fixtures' | 'results';

const NOTHING: Record<ClubView, string> = { fixtures: 'No upcoming fixtures', results: 'No results yet' };

/** Under a heading for each month. Both views start from today: fixtures go forward, and results go back. */
function itemsOf(fixtures: readonly Fixture[], view: ClubView, today: string): (Fixture | string)[] {
  const isPast = ({ date, status }: Fixture): boolean => date < today || status === 'FT';
  const shown = view === 'results' ? fixtures.filter(isPast).reverse() : fixtures.filter((fixture) => !isPast(fixture));
  return [...groupBy(shown, ({ date }) => date.slice(0, 7))].flatMap(([month, matches]) => [
    inLondon(month).toFormat('LLLL yyyy'),
    ...matches,
  ]);
}

export function ClubMatches({ club, view }: { club: Club; view: ClubView }): ReactElement {
  const query = useClubFixtures(club.id);
  const pull = usePullToRefresh(query.refetch);
  const moment = useMoment();
  const collected = useCollected();
  const items = useMemo(
    () => itemsOf(query.data?.fixtures ?? [], view, moment.today),
    [query.data, view, moment.today],
  );
  return (
    <>
      {items.length > 0 && <StaleNotice query={query} />}
      <FlashList
        {...pull}
        data={items}
        maintainVisibleContentPosition={{ disabled: true }}
        keyExtractor={(item) => (typeof item === 'string' ? item : item.id)}
        getItemType={(item) => typeof item}
        ListHeaderComponent={<ClubHeader club={club} collected={collected} />}
        ListEmptyComponent={
          <QueryView query={query} unavailable={RESULTS_UNAVAILABLE}>
            {() => (
              <Message
                icon={CalendarXIcon}
                title={NOTHING[view]}
                body="They will appear here once they are supplied to this server."
              />
            )}
          </QueryView>
        }
        renderItem={({ item }) =>
          typeof item === 'string' ? (
            <SectionHeader title={item} />
          ) : (
            <FixtureRow
              fixture={item}
              moment={moment}
              isAttended={collected.has('fixtureId', item.id)}
              clubId={club.id}
            />
          )
        }
      />
    </>
  );
}
