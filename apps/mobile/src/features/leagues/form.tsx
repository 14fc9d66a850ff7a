import type { Outcome } from '@groundstamp/core';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '@/ui/text';
import { useColours } from '@/ui/theme';
import type { Colour } from '@/ui/tokens';

export const OUTCOME_NAMES: Record<Outcome, string> = { W: 'won', D: 'drew', L: 'lost' };

const FILLS: Record<Outcome, Colour> = { W: 'success', D: 'muted', L: 'danger' };

/** The letters as drawn, which is also how a fan says them. */
export const describeForm = (form: readonly Outcome[]): string => form.join(' ');

/** Lettered squares, oldest first. The row that holds it says the same in its label. */
export function Form({ form, large = false }: { form: readonly Outcome[]; large?: boolean }): ReactElement {
  const colours = useColours();
  return (
    <View aria-hidden style={styles.form}>
      {form.map((outcome, index) => (
        <View key={index} style={[styles.square, large && styles.large, { backgroundColor: colours[FILLS[outcome]] }]}>
          <Text variant="caption" colour="background" maxFontSizeMultiplier={1.4} style={!large && styles.small}>
            {outcome}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  form: { flexDirection: 'row', gap: 2 },
  square: { minWidth: 15, minHeight: 15, alignItems: 'center', justifyContent: 'center', borderRadius: 2 },
  large: { minWidth: 22, minHeight: 22 },
  small: { fontSize: 10, lineHeight: 14 },
});
