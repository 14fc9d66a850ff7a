import { Appearance, StyleSheet } from 'react-native';
import { create } from 'zustand';
import { palettes, type Colours, type Scheme } from './tokens';

const schemeOf = (name: string | null | undefined): Scheme => (name === 'dark' ? 'dark' : 'light');

/** One copy for the whole app. On the web, useColorScheme gives each component its own, and they can disagree. */
export const useScheme = create<Scheme>((set) => {
  Appearance.addChangeListener(({ colorScheme }) => set(schemeOf(colorScheme)));
  return schemeOf(Appearance.getColorScheme());
});

export function useColours(): Colours {
  return palettes[useScheme()];
}

/** Builds a style sheet for each scheme once, and returns the hook that picks between them. */
export function themedStyles<T extends StyleSheet.NamedStyles<T>>(build: (colours: Colours) => T): () => T {
  const sheets = { light: StyleSheet.create(build(palettes.light)), dark: StyleSheet.create(build(palettes.dark)) };
  return function useStyles() {
    return sheets[useScheme()];
  };
}
