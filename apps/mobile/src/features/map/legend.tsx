import type { Ground } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { counted } from '@/ui/words';
import { markOf, type Mark } from './canvas/marks';
import { MapMark } from './map-mark';

const KEYS: { mark: Mark; words: (count: number) => string; optional?: true }[] = [
  { mark: 'ground', words: (count) => `${count} to visit` },
  { mark: 'stamped', words: (count) => `${count} stamped` },
  { mark: 'ghost', words: (count) => counted(count, 'ghost') },
  { mark: 'ghost-stamped', words: (count) => `${count} found`, optional: true },
];

/** Says what each pin means, and how many of each the filters leave. */
export function Legend({
  grounds,
  stampedIds,
}: {
  grounds: readonly Ground[];
  stampedIds: ReadonlySet<string>;
}): ReactElement {
  const styles = useStyles();
  const marks = grounds.map((ground) => markOf(ground, stampedIds.has(ground.id)));
  return (
    <View role="group" aria-label="Key" aria-live="polite" style={styles.legend}>
      {KEYS.map(({ mark, words, optional }) => {
        const count = marks.filter((other) => other === mark).length;
        if (optional && count === 0) return null;
        return (
          <View key={mark} style={styles.key}>
            <MapMark mark={mark} size={20} />
            <Text variant="caption" maxFontSizeMultiplier={1.5}>
              {words(count)}
            </Text>
          </View>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  legend: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-evenly',
    columnGap: space.sm,
    padding: space.xs + 2,
    borderTopWidth: 1,
    borderColor: colours.rule,
  },
  key: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
}));
