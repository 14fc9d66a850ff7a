import { formatTime, oldestFirst, type Stamp } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useCatalogue } from '../catalogue/queries';
import { StampRow } from './stamp-row';

/** One ground's stamps, latest first, each with a way to delete it. */
export function StampList({ stamps }: { stamps: readonly Stamp[] }): ReactElement {
  const { competitionById } = useCatalogue();
  const occasionOf = ({ competitionId }: Stamp): string =>
    competitionId === null ? 'Ghost stamp' : (competitionById.get(competitionId)?.name ?? 'Matchday');
  return (
    <View>
      {oldestFirst(stamps)
        .reverse()
        .map((stamp) => (
          <StampRow
            key={stamp.id}
            stamp={stamp}
            detail={`${occasionOf(stamp)} · Stamped\u00a0${formatTime(stamp.stampedAt)}`}
          />
        ))}
    </View>
  );
}
