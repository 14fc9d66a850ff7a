import { StyleSheet } from 'react-native';
import type * as Native from './font-scale';

const USUAL_FONT_PX = 16;

// react-native-web sets type in pixels, which a browser's font size setting leaves alone.
const fontScale = parseFloat(getComputedStyle(document.documentElement).fontSize) / USUAL_FONT_PX;

export const useFontScale: typeof Native.useFontScale = () => fontScale;

/** Does as a phone does: the size and the line height grow, up to the text's own limit, and nothing else. */
export const scaleType: typeof Native.scaleType = (style, { allowFontScaling = true, maxFontSizeMultiplier }) => {
  if (fontScale === 1 || !allowFontScaling) return style;
  const scale = Math.min(fontScale, maxFontSizeMultiplier || Infinity);
  const { fontSize, lineHeight } = StyleSheet.flatten(style) ?? {};
  return [style, { fontSize: fontSize && fontSize * scale, lineHeight: lineHeight && lineHeight * scale }];
};
