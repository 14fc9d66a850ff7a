import type { ReactElement } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';
import { scaleType } from '@/platform/font-scale';
import { useColours } from './theme';
import { type, type Colour } from './tokens';

interface Props extends TextProps {
  variant?: keyof typeof type;
  colour?: Colour;
  centred?: boolean;
}

const styles = StyleSheet.create({ ...type, centred: { textAlign: 'center' } });

export function Text({ variant = 'body', colour = 'text', centred, style, ...props }: Props): ReactElement {
  return (
    <NativeText
      {...props}
      style={scaleType([styles[variant], centred && styles.centred, { color: useColours()[colour] }, style], props)}
    />
  );
}
