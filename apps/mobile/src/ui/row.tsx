import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { Icon } from './icon';
import { ChevronRightIcon } from './icons';
import { useLargeText } from './large-text';
import { Text } from './text';
import { themedStyles } from './theme';
import { space, type Colour } from './tokens';
import { Touchable, type TouchableProps } from './touchable';

interface Props extends Pick<TouchableProps, 'role' | 'aria-checked' | 'aria-label'> {
  title: string;
  detail?: string;
  colour?: Colour;
  leading?: ReactNode;
  /** A chevron by default, when the row can be tapped. */
  trailing?: ReactNode;
  onPress?: () => void;
}

export function Row({ title, detail, colour, leading, trailing, onPress, ...access }: Props): ReactElement {
  const styles = useStyles();
  const large = useLargeText();
  const row = [styles.row, large && styles.wrapping];
  const content = (
    <>
      {leading}
      <View style={large ? styles.wideWords : styles.words}>
        <Text variant="strong" colour={colour}>
          {title}
        </Text>
        {detail ? (
          <Text variant="small" colour="muted">
            {detail}
          </Text>
        ) : null}
      </View>
      {trailing ?? (onPress && <Icon glyph={ChevronRightIcon} size={20} colour="muted" />)}
    </>
  );
  if (!onPress) return <View style={row}>{content}</View>;
  return (
    <Touchable {...access} onPress={onPress} style={row}>
      {content}
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  words: { flex: 1 },
  // An icon still fits beside large words, but a figure drops below them.
  wrapping: { flexWrap: 'wrap', justifyContent: 'flex-end', alignContent: 'center', rowGap: 0 },
  wideWords: { flexGrow: 1, flexBasis: 220 },
}));
