import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLargeText } from './large-text';
import { space } from './tokens';

interface Props {
  start: ReactNode;
  end?: ReactNode;
  children: ReactNode;
}

/** Words between two narrow columns. With large text the columns go above, and the words have the whole width. */
export function Flanked({ start, end, children }: Props): ReactElement {
  if (useLargeText()) {
    return (
      <View style={styles.stack}>
        <View style={styles.line}>
          {start}
          {end}
        </View>
        {children}
      </View>
    );
  }
  return (
    <View style={styles.line}>
      {start}
      <View style={styles.words}>{children}</View>
      {end}
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { gap: space.xs },
  line: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: space.md },
  words: { flex: 1, gap: 2 },
});
