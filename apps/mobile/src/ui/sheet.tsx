import { usePathname } from 'expo-router';
import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, Platform, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from './icon-button';
import { XIcon } from './icons';
import { BAR_TEXT_LIMIT, TextLimit } from './large-text';
import { Text } from './text';
import { themedStyles } from './theme';
import { MAX_WIDTH, space } from './tokens';
import { useReducedMotion } from './use-reduced-motion';

interface Props {
  title: string;
  onClose: () => void;
  children: ReactNode;
}

/** How long a sheet must outlast one opened from inside it. If both leave at once, iOS keeps the outer one up for good. */
export const INNER_SHEET_LEAVES_MS = Platform.OS === 'ios' ? 600 : 0;

/** A browser's back button, or a link, can change the screen under a sheet without removing the one that opened it. */
function useCloseOnLeaving(onClose: () => void): void {
  const pathname = usePathname();
  const [openedAt] = useState(pathname);
  useEffect(() => {
    if (pathname !== openedAt) onClose();
  }, [pathname, openedAt, onClose]);
}

/** A panel over the foot of the screen, open for as long as it is mounted. Its content scrolls. */
export function Sheet({ title, onClose, children }: Props): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  useCloseOnLeaving(onClose);
  return (
    <Modal
      aria-label={title}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType={useReducedMotion() ? 'none' : 'fade'}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, { paddingTop: insets.top }]}>
        <Pressable aria-hidden accessible={false} tabIndex={-1} onPress={onClose} style={StyleSheet.absoluteFill} />
        <View style={[styles.sheet, { paddingBottom: insets.bottom }]}>
          <View style={styles.sign}>
            <Text
              role="heading"
              variant="heading"
              colour="onSign"
              maxFontSizeMultiplier={BAR_TEXT_LIMIT}
              style={styles.title}
            >
              {title}
            </Text>
            <IconButton icon={XIcon} label="Close" colour="onSign" onPress={onClose} />
          </View>
          <ScrollView keyboardShouldPersistTaps="handled">
            <TextLimit value={Infinity}>{children}</TextLimit>
          </ScrollView>
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const useStyles = themedStyles((colours) => ({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', backgroundColor: colours.scrim },
  sheet: { width: '100%', maxWidth: MAX_WIDTH, maxHeight: '90%', backgroundColor: colours.background },
  sign: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: space.xs,
    paddingLeft: space.gutter,
    backgroundColor: colours.sign,
    borderTopWidth: 4,
    borderColor: colours.signal,
  },
  title: { flex: 1 },
}));
