import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from './icon-button';
import { ArrowLeftIcon } from './icons';
import { BAR_TEXT_LIMIT, TextLimit } from './large-text';
import { Text } from './text';
import { themedStyles } from './theme';
import { space } from './tokens';

interface Props {
  title: string;
  /** A tab has no back arrow, and the tab bar already clears the home bar. */
  tab?: boolean;
  /** Icon buttons at the end of the sign; give them the colour `onSign`. */
  actions?: ReactNode;
  /** More of the black sign, under the title: tabs, a score, a search field. */
  sign?: ReactNode;
  /** Stays in view under the content: the screen's main action. */
  footer?: ReactNode;
  /** Brings its own ScrollView or list. */
  children: ReactNode;
}

/** A deep link has no screen behind it, so going back from one leads to the map. */
export function goBack(): void {
  if (router.canGoBack()) router.back();
  else router.replace('/');
}

export function Screen({ title, tab = false, actions, sign, footer, children }: Props): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      <View style={[styles.sign, { paddingTop: insets.top }]}>
        <TextLimit value={BAR_TEXT_LIMIT}>
          <View style={[styles.bar, tab && styles.tabBar]}>
            {!tab && <IconButton icon={ArrowLeftIcon} label="Back" colour="signal" onPress={goBack} />}
            <Text role="heading" variant={tab ? 'title' : 'heading'} colour="onSign" style={styles.title}>
              {title}
            </Text>
            {actions}
          </View>
          {sign}
        </TextLimit>
      </View>
      <View style={[styles.body, !tab && { paddingBottom: insets.bottom }]}>
        <View style={styles.body}>{children}</View>
        {footer ? (
          <View style={styles.footer}>
            <TextLimit value={BAR_TEXT_LIMIT}>{footer}</TextLimit>
          </View>
        ) : null}
      </View>
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles((colours) => ({
  screen: { flex: 1, backgroundColor: colours.background },
  sign: { backgroundColor: colours.sign },
  bar: { minHeight: 52, flexDirection: 'row', alignItems: 'center', paddingHorizontal: space.xs },
  tabBar: { paddingLeft: space.gutter },
  title: { flex: 1, paddingVertical: space.xs, paddingRight: space.xs },
  body: { flex: 1 },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.gutter,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderColor: colours.rule,
  },
}));
