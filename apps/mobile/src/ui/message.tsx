import type { ReactElement, ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Icon, type Glyph } from './icon';
import { Text } from './text';
import { themedStyles } from './theme';
import { RADIUS, space } from './tokens';

const SHORT_PHONE_HEIGHT = 700;

interface Props {
  /** Left out under a picture of the screen's own. */
  icon?: Glyph;
  title: string;
  body?: string;
  /** The way forward. */
  children?: ReactNode;
}

/** Fills the place of content that is empty, refused or unavailable. */
export function Message({ icon, title, body, children }: Props): ReactElement {
  const styles = useStyles();
  // An empty list gives no height to be centred in, so a tall phone's spare room is shared out here.
  const paddingVertical = Math.max(space.lg, (useWindowDimensions().height - SHORT_PHONE_HEIGHT) / 3);
  return (
    <View style={[styles.message, { paddingVertical }]}>
      {icon && (
        <View style={styles.pictogram}>
          <Icon glyph={icon} size={34} colour="signal" />
        </View>
      )}
      <Text role="heading" aria-level={2} variant="title" centred>
        {title}
      </Text>
      {body ? (
        <Text colour="muted" centred>
          {body}
        </Text>
      ) : null}
      {children ? <View style={styles.actions}>{children}</View> : null}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  message: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: space.md, padding: space.lg },
  pictogram: { padding: space.gutter, borderRadius: RADIUS, backgroundColor: colours.signRaised },
  actions: { alignSelf: 'stretch', gap: space.sm, marginTop: space.sm },
}));
