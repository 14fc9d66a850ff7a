import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from './button';
import { Notice } from './notice';
import { Sheet } from './sheet';
import { Text } from './text';
import { space } from './tokens';

interface Props {
  title: string;
  body: string;
  confirmLabel: string;
  busy?: boolean;
  /** Why the last try failed. */
  error?: string;
  onConfirm: () => void;
  onClose: () => void;
}

/** The question alone, for a sheet that stays open to show the outcome. */
export function Confirmation({
  body,
  confirmLabel,
  busy,
  error,
  onConfirm,
  onClose,
}: Omit<Props, 'title'>): ReactElement {
  return (
    <>
      {error ? <Notice error>{error}</Notice> : null}
      <View style={styles.content}>
        <Text>{body}</Text>
        <Button kind="danger" label={confirmLabel} busy={busy} onPress={onConfirm} />
        <Button kind="plain" label="Cancel" onPress={onClose} />
      </View>
    </>
  );
}

/** Asks before something that cannot be undone. */
export function ConfirmSheet({ title, ...question }: Props): ReactElement {
  return (
    <Sheet title={title} onClose={question.onClose}>
      <Confirmation {...question} />
    </Sheet>
  );
}

const styles = StyleSheet.create({ content: { gap: space.md, padding: space.gutter } });
