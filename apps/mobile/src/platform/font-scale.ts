import { useWindowDimensions, type TextProps } from 'react-native';

/** The size that the user wants text at, where 1 is as designed. */
export function useFontScale(): number {
  return useWindowDimensions().fontScale;
}

type Scaling = Pick<TextProps, 'allowFontScaling' | 'maxFontSizeMultiplier'>;

/** A phone enlarges text by itself. */
export const scaleType: (style: TextProps['style'], scaling: Scaling) => TextProps['style'] = (style) => style;
