import { currentRoundIndex, formatDate, formatDay, groupBy, inLondon, roundsOf, type Fixture } from '@groundstamp/core';
import { useMemo, useState, type ReactElement } from 'react';
import { RefreshControl, ScrollView, View } from 'react-native';
import { ChoiceChip } from '@/ui/choice-chip';
import { SectionHeader } from '@/ui/section-header';
import { Stepper } from '@/ui/stepper';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { FixtureRow } from './fixture-row';
import { useCollected } from './use-collected';
import { useMoment } from './use-moment';

export function RoundsView({
  fixtures,
  refetch,
}: {
  fixtures: Fixture[];
  refetch: () => Promise<unknown>;
}): ReactElement {
  const moment = useMoment();
  const collected = useCollected();
  const pull = usePullToRefresh(refetch);
  const rounds = useMemo(() => roundsOf(fixtures), [fixtures]);
  const current = useMemo(() => currentRoundIndex(rounds, moment.today), [rounds, moment.today]);
  const [chosen, choose] = useState<number>();
  const index = Math.min(chosen ?? current, rounds.length - 1);

  const options = useMemo(() => {
    const all = rounds.map(({ label, mainDay }, value) => ({ value, label, detail: formatDate(mainDay) }));
    // The current round heads the list, as the way back to it.
    return [
      ...all.filter(({ value }) => value === current).map((option) => ({ ...option, detail: 'Current' })),
      ...all.filter(({ value }) => value !== current),
    ];
  }, [rounds, current]);

  return (
    <>
      <Stepper
        unit="round"
        onPrevious={index > 0 ? () => choose(index - 1) : undefined}
        onNext={index < rounds.length - 1 ? () => choose(index + 1) : undefined}
      >
        <ChoiceChip title="Round" options={options} value={index} onChange={choose} />
      </Stepper>
      <ScrollView key={index} refreshControl={<RefreshControl {...pull} />}>
        {[...groupBy(rounds[index]?.fixtures ?? [], ({ date }) => date)].map(([date, matches]) => (
          <View key={date}>
            <SectionHeader
              title={`${formatDay(date)} ${inLondon(date).year}`}
              note={date === moment.today ? 'Today' : undefined}
            />
            {matches.map((fixture) => (
              <FixtureRow
                key={fixture.id}
                fixture={fixture}
                moment={moment}
                isAttended={collected.has('fixtureId', fixture.id)}
              />
            ))}
          </View>
        ))}
      </ScrollView>
    </>
  );
}
