import { formatDate } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Button } from '@/ui/button';
import { Figures } from '@/ui/figures';
import { Share2Icon } from '@/ui/icons';
import { useLargeText } from '@/ui/large-text';
import { Text } from '@/ui/text';
import { themedStyles, useColours } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useProfile } from '../account/queries';
import type { Book } from './books';
import { Rosette } from './security-print';

const ROSETTE_SIZE = 116;

/** The head of a passport: whose it is, its counter and its totals. */
export function HolderPage({ book: { kind, ink, entries, counter, figures } }: { book: Book }): ReactElement {
  const styles = useStyles();
  const colours = useColours();
  const handle = useProfile().data?.handle;
  const large = useLargeText();
  const since = entries[0]?.first.stampedAt;
  return (
    <View style={styles.page}>
      <View style={[styles.identity, large && styles.stacked]}>
        <View
          accessible
          role="group"
          aria-label={`${kind === 'GHOST' ? 'Ghosts' : 'Crests'}: ${counter.value}`}
          style={styles.counter}
        >
          <Rosette size={ROSETTE_SIZE} colour={colours[ink]} />
          <Text variant="display" colour={ink} allowFontScaling={false} style={styles.count}>
            {counter.value}
          </Text>
          <Text variant="label" colour={ink} allowFontScaling={false} style={styles.unit}>
            {counter.label}
          </Text>
        </View>
        <View style={[styles.holder, large ? styles.wholeWidth : styles.restOfWidth]}>
          <View>
            <Text variant="title">{handle}</Text>
            <Text variant="small" colour="muted">
              {since ? `Collecting since ${formatDate(since)}` : 'No stamps yet'}
            </Text>
          </View>
          <Button
            kind={since ? 'primary' : 'secondary'}
            icon={Share2Icon}
            label="Export page"
            onPress={() => router.push(kind === 'GHOST' ? '/export?passport=ghost' : '/export')}
          />
        </View>
      </View>
      <Figures figures={figures} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  page: { borderBottomWidth: 2, borderColor: colours.text, marginBottom: space.xs },
  identity: { flexDirection: 'row', alignItems: 'center', gap: space.gutter, padding: space.gutter, paddingBottom: 0 },
  counter: { width: ROSETTE_SIZE, height: ROSETTE_SIZE, alignItems: 'center', justifyContent: 'center' },
  count: { fontSize: 34, lineHeight: 36, marginTop: -space.xs },
  unit: { fontSize: 12, lineHeight: 14 },
  stacked: { flexDirection: 'column' },
  holder: { gap: space.sm },
  restOfWidth: { flex: 1 },
  wholeWidth: { alignSelf: 'stretch' },
}));
