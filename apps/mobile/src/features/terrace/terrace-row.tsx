import type { TerracePage } from '@groundstamp/core';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { RADIUS, space } from '@/ui/tokens';
import { counted, figure } from '@/ui/words';

const PODIUM = 3;

interface Props {
  entry: TerracePage['me'];
  /** `own` is the user's row in the list, and `pinned` its copy under the list. */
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
  return (
    <View
      accessible
      role="group"
      aria-label={`${pinned ? 'You: ' : ''}${[place, handle, counted(score, 'point'), ...counts].join(', ')}`}
      style={[styles.row, kind !== 'other' && styles[kind]]}
    >
      <View style={[styles.rank, onPodium && styles.podium]}>
        <Text variant="figure" colour={onPodium ? 'background' : colour} centred>
          {rank === null ? '–' : figure(rank)}
        </Text>
      </View>
      <View style={styles.words}>
        <Text variant="strong" colour={colour}>
          {kind === 'other' ? handle : `${handle} (you)`}
        </Text>
        <Text variant="small" colour={pinned ? 'onInk' : 'muted'}>
          {counts.join(' · ')}
        </Text>
      </View>
      <Text variant="title" colour={colour}>
        {figure(score)}
      </Text>
    </View>
  );
});

const useStyles = themedStyles((colours) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm + 2,
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  own: { backgroundColor: colours.inkWash },
  pinned: { backgroundColor: colours.ink, borderColor: colours.ink },
  rank: { minWidth: 32, paddingVertical: space.xs, borderRadius: RADIUS },
  podium: { backgroundColor: colours.text },
  words: { flex: 1 },
}));
