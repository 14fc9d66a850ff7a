import type { TerracePage } from '@groundstamp/core';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { Flanked } from '@/ui/flanked';
import { useLargeText } from '@/ui/large-text';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { RADIUS, space } from '@/ui/tokens';
import { counted, figure } from '@/ui/words';

const PODIUM = 3;

interface Props {
  entry: TerracePage['me'];
  /** `own` is the user's row in the list, and `pinned` its copy under the list, which keeps to one line of large text. */
  kind: 'other' | 'own' | 'pinned';
}

export const TerraceRow = memo(function TerraceRow({ entry, kind }: Props): ReactElement {
  const styles = useStyles();
  const { rank, handle, score, grounds, leagues, awayDays } = entry;
  const counts = [counted(grounds, 'ground'), counted(leagues, 'league'), counted(awayDays, 'away day')];
  const pinned = kind === 'pinned';
  const colour = pinned ? 'onInk' : kind === 'own' ? 'ink' : 'text';
  const onPodium = !pinned && rank !== null && rank <= PODIUM && score > 0;
  const place = rank === null ? 'Unranked' : `Rank ${rank}`;
  const large = useLargeText();
  const start = (
    <View style={[styles.rank, onPodium && styles.podium]}>
      <Text variant="figure" colour={onPodium ? 'background' : colour} centred>
        {rank === null ? '–' : figure(rank)}
      </Text>
    </View>
  );
  const name = (
    <Text variant="strong" colour={colour}>
      {kind === 'other' ? handle : `${handle} (you)`}
    </Text>
  );
  const end = (
    <Text variant="title" colour={colour}>
      {figure(score)}
    </Text>
  );
  return (
    <View
      accessible
      role="group"
      aria-label={`${pinned ? 'You: ' : ''}${[place, handle, counted(score, 'point'), ...counts].join(', ')}`}
      style={[styles.row, kind !== 'other' && styles[kind]]}
    >
      {pinned && large ? (
        <View style={styles.line}>
          {start}
          <View style={styles.words}>{name}</View>
          {end}
        </View>
      ) : (
        <Flanked start={start} end={end}>
          {name}
          <Text variant="small" colour={pinned ? 'onInk' : 'muted'}>
            {counts.join(' · ')}
          </Text>
        </Flanked>
      )}
    </View>
  );
});

const useStyles = themedStyles((colours) => ({
  row: {
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  own: { backgroundColor: colours.inkWash },
  pinned: { backgroundColor: colours.ink, borderColor: colours.ink },
  rank: { minWidth: 32, paddingVertical: space.xs, borderRadius: RADIUS },
  podium: { backgroundColor: colours.text },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  words: { flex: 1 },
}));
