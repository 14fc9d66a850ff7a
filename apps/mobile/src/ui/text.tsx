import { use, type ReactElement } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';
import { scaleType } from '@/platform/font-scale';
import { TextLimit } from './large-text';
import { useColours } from './theme';
import { type, type Colour } from './tokens';

type Variant = keyof typeof type;

interface Props extends TextProps {
  variant?: Variant;
  colour?: Colour;
  centred?: boolean;
}

/** Type that is big already grows less, as the systems' own headlines do. */
const LIMITS: Partial<Record<Variant, number>> = { display: 1.3, title: 1.5 };

const styles = StyleSheet.create({ ...type, centred: { textAlign: 'center' } });

export function Text({ variant = 'body', colour = 'text', centred, style, ...rest }: Props): ReactElement {
  const limit = Math.min(use(TextLimit), LIMITS[variant] ?? Infinity, rest.maxFontSizeMultiplier ?? Infinity);
  const props = limit === Infinity ? rest : { ...rest, maxFontSizeMultiplier: limit };
  return (
    <NativeText
      {...props}
      style={scaleType([styles[variant], centred && styles.centred, { color: useColours()[colour] }, style], props)}
    />
  );
}
