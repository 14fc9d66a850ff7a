import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from './text';
import { space } from './tokens';
import { figure } from './words';

interface Props {
  figures: readonly { label: string; value: string | number }[];
  onSign?: boolean;
}

/** A strip of big numbers, each over its label. */
export function Figures({ figures, onSign = false }: Props): ReactElement {
  return (
    <View style={styles.strip}>
      {figures.map(({ label, value }) => (
        <View key={label} accessible role="group" aria-label={`${label}: ${value}`} style={styles.figure}>
          <Text variant="title" colour={onSign ? 'onSign' : 'text'} style={styles.value}>
            {typeof value === 'number' ? figure(value) : value}
          </Text>
          <Text variant="caption" colour={onSign ? 'onSignMuted' : 'muted'}>
            {label}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: space.md,
    paddingHorizontal: space.gutter,
    paddingVertical: space.md,
  },
  figure: { flexGrow: 1 },
  value: { textTransform: 'none' },
});
