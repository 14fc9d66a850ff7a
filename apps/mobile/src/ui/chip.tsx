import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Icon, type Glyph } from './icon';
import { CheckIcon, ChevronDownIcon } from './icons';
import { Text } from './text';
import { themedStyles } from './theme';
import { RADIUS, space } from './tokens';
import { Touchable } from './touchable';

interface Props {
  label: string;
  selected?: boolean;
  /** Opens a list of choices, where a plain chip switches on and off. */
  menu?: boolean;
  icon?: Glyph;
  onPress: () => void;
}

export function Chip({ label, selected = false, menu = false, icon, onPress }: Props): ReactElement {
  const styles = useStyles();
  const colour = selected ? 'background' : 'text';
  const leading = selected && !menu ? CheckIcon : icon;
  return (
    <Touchable {...(!menu && { role: 'checkbox', 'aria-checked': selected })} onPress={onPress} style={styles.target}>
      <View style={[styles.chip, menu && styles.menu, selected && styles.selected]}>
        {leading && <Icon glyph={leading} size={16} colour={colour} />}
        <Text variant="label" colour={colour}>
          {label}
        </Text>
        {menu && <Icon glyph={ChevronDownIcon} size={16} colour={colour} />}
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  target: { justifyContent: 'center' },
  chip: {
    minHeight: 34,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    // Tight enough for the map's four to fit a 360-point screen.
    paddingHorizontal: space.sm,
    borderRadius: RADIUS,
    borderWidth: 1,
    borderColor: colours.outline,
    backgroundColor: colours.background,
  },
  menu: { paddingRight: space.xs + 1 },
  selected: { backgroundColor: colours.text, borderColor: colours.text },
}));
