import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { Icon, type Glyph } from './icon';
import { CircleAlertIcon, InfoIcon } from './icons';
import { Text } from './text';
import { themedStyles } from './theme';
import { space } from './tokens';
import { useSpokenError } from './use-spoken-error';

interface Props {
  children: ReactNode;
  icon?: Glyph;
  /** Something the user just did has failed. */
  error?: boolean;
}

/** One line across the screen. */
export function Notice({ children, icon, error = false }: Props): ReactElement {
  const styles = useStyles();
  useSpokenError(error && typeof children === 'string' ? children : undefined);
  return (
    <View role={error ? 'alert' : 'status'} aria-live="polite" style={styles.notice}>
      <Icon glyph={icon ?? (error ? CircleAlertIcon : InfoIcon)} size={18} colour={error ? 'danger' : 'muted'} />
      <Text variant="small" colour={error ? 'danger' : 'text'} style={styles.words}>
        {children}
      </Text>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
    backgroundColor: colours.raised,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  words: { flex: 1 },
}));
