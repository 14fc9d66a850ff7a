import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

/** Its content fills the screen, so a Message is centred, and scrolls where it does not fit. */
export function ScrollPage({ children }: { children: ReactNode }): ReactElement {
  return <ScrollView contentContainerStyle={styles.page}>{children}</ScrollView>;
}

const styles = StyleSheet.create({ page: { flexGrow: 1 } });
