import type { CollectionProgress } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Icon } from '@/ui/icon';
import { CheckIcon, ChevronRightIcon } from '@/ui/icons';
import { useLargeText } from '@/ui/large-text';
import { ProgressBar } from '@/ui/progress-bar';
import { Text } from '@/ui/text';
import { themedStyles, useColours } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { tallyOf } from './use-collections';

export function CollectionRow({ collection }: { collection: CollectionProgress }): ReactElement {
  const styles = useStyles();
  const colours = useColours();
  const { id, name, kind, visited, missing, members } = collection;
  const ink = kind === 'GHOSTS' ? 'ghost' : 'ink';
  const large = useLargeText();
  const complete = missing.length === 0;
  return (
    <Touchable
      aria-label={`${name}, ${tallyOf(collection)}${complete ? ', complete' : ''}`}
      onPress={() => router.push(`/collection/${id}`)}
      style={styles.row}
    >
      <View style={styles.progress}>
        <View style={[styles.words, large && styles.wrapping]}>
          <Text variant="strong" style={large ? styles.wideName : styles.name}>
            {name}
          </Text>
          {complete && <Icon glyph={CheckIcon} size={20} colour={ink} />}
          <Text variant="figure" colour={visited.length > 0 ? ink : 'muted'}>
            {tallyOf(collection)}
          </Text>
        </View>
        <ProgressBar share={visited.length / members.length} fill={colours[ink]} track={colours.raised} />
      </View>
      <Icon glyph={ChevronRightIcon} size={20} colour="muted" />
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.gutter,
    paddingVertical: space.md,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  progress: { flex: 1, gap: space.sm },
  words: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  name: { flex: 1 },
  wrapping: { flexWrap: 'wrap', rowGap: 0 },
  wideName: { width: '100%' },
}));
