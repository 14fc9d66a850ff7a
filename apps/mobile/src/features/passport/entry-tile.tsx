import { formatDate, type PassportEntry } from '@groundstamp/core';
import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Text } from '@/ui/text';
import { useColours } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import type { Book } from './books';
import { EntryMark, isRing } from './entry-mark';

interface Props {
  entry: PassportEntry;
  markSize: number;
  ink: Book['ink'];
  onOpen: (entry: PassportEntry) => void;
}

/** A ring has the date on it already. */
function footnoteOf({ first, stamps }: PassportEntry, date: string): string {
  if (first.kind === 'GHOST') return first.clubName ?? 'Ghost ground';
  const note = first.clubId === null ? 'Neutral venue' : date;
  return stamps.length > 1 ? `${note} ×${stamps.length}` : note;
}

export const EntryTile = memo(function EntryTile({ entry, markSize, ink, onOpen }: Props): ReactElement {
  const colours = useColours();
  const date = formatDate(entry.first.stampedAt);
  const { title, stamps } = entry;
  const footnote = footnoteOf(entry, date);
  const times = stamps.length === 1 ? 'once' : `${stamps.length} times`;
  return (
    <Touchable
      testID="entry"
      // A ring's captions already say what it is.
      aria-label={isRing(entry) ? undefined : `${title}, ${footnote}, stamped ${times}`}
      onPress={() => onOpen(entry)}
      style={styles.tile}
    >
      <EntryMark entry={entry} size={markSize} ink={colours[ink]} />
      <Text variant="caption" centred style={styles.title}>
        {title}
      </Text>
      <Text variant="label" colour={ink} centred style={styles.footnote}>
        {footnote}
      </Text>
    </Touchable>
  );
});

const styles = StyleSheet.create({
  tile: { flex: 1, alignItems: 'center', paddingHorizontal: space.xs, paddingVertical: space.md },
  title: { marginTop: space.xs },
  footnote: { fontSize: 12, lineHeight: 16, letterSpacing: 0.6 },
});
