import { use, type ReactElement } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { scaleType } from '@/platform/font-scale';
import { Icon } from './icon';
import { SearchIcon } from './icons';
import { TextLimit } from './large-text';
import { Text } from './text';
import { themedStyles, useColours } from './theme';
import { RADIUS, space, TARGET, type } from './tokens';
import { useSpokenError } from './use-spoken-error';

interface Props extends TextInputProps {
  label: string;
  error?: string;
  /** Shows a magnifier, with the label as its placeholder. */
  search?: boolean;
}

export function TextField({ label, error, search = false, style, ...props }: Props): ReactElement {
  const styles = useStyles();
  const colours = useColours();
  const limit = use(TextLimit);
  const scaling = limit === Infinity ? {} : { maxFontSizeMultiplier: limit };
  useSpokenError(error);
  return (
    <View style={styles.field}>
      {!search && <Text variant="label">{label}</Text>}
      <View>
        <TextInput
          aria-label={label}
          autoCapitalize="none"
          autoCorrect={false}
          placeholderTextColor={colours.muted}
          {...(search && { placeholder: label, enterKeyHint: 'search', clearButtonMode: 'while-editing' })}
          {...props}
          {...scaling}
          style={scaleType([styles.input, search && styles.searchInput, error ? styles.invalid : null, style], scaling)}
        />
        {search && (
          <View style={styles.magnifier}>
            <Icon glyph={SearchIcon} size={20} colour="muted" />
          </View>
        )}
      </View>
      {error ? (
        <Text role="alert" aria-live="polite" variant="small" colour="danger">
          {error}
        </Text>
      ) : null}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  field: { gap: space.xs },
  input: {
    minHeight: 48,
    paddingHorizontal: space.md,
    borderRadius: RADIUS,
    borderWidth: 1,
    borderColor: colours.outline,
    backgroundColor: colours.raised,
    color: colours.text,
    fontFamily: type.body.fontFamily,
    fontSize: type.body.fontSize,
  },
  searchInput: { paddingLeft: TARGET },
  invalid: { borderColor: colours.danger, borderWidth: 2 },
  magnifier: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    width: TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    pointerEvents: 'none',
  },
}));
