import { Appearance, StyleSheet, useWindowDimensions, type TextStyle } from 'react-native';
import { create } from 'zustand';
import { darkTheme, lightTheme, type Theme } from './palettes';

export type { AccentName, Theme } from './palettes';

export const spacing = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 } as const;

export const radius = {
  tile: 14,
  field: 16,
  button: 17,
  row: 18,
  panel: 22,
  dialog: 26,
  sheet: 30,
  pill: 999,
} as const;

export const layout = { touchTarget: 44, formWidth: 460, columnWidth: 720, wideFrom: 900 } as const;

/** A second tap this soon and this near is the tail of a double tap. Neighbours are 44 apart. */
export const DOUBLE_TAP = { ms: 600, reach: 32 } as const;

export const typography = {
  display: { fontSize: 26, lineHeight: 32, fontWeight: '800', letterSpacing: -0.5 },
  title: { fontSize: 22, lineHeight: 28, fontWeight: '800', letterSpacing: -0.3 },
  heading: { fontSize: 16, lineHeight: 22, fontWeight: '800' },
  button: { fontSize: 15.5, lineHeight: 20, fontWeight: '800' },
  strong: { fontSize: 14.5, lineHeight: 20, fontWeight: '700' },
  body: { fontSize: 14.5, lineHeight: 21, fontWeight: '500' },
  label: { fontSize: 12.5, lineHeight: 17, fontWeight: '600' },
  caption: { fontSize: 12.5, lineHeight: 17, fontWeight: '500' },
  badge: { fontSize: 11.5, lineHeight: 15, fontWeight: '700' },
} as const satisfies Record<string, TextStyle>;

const systemTheme = (): Theme => (Appearance.getColorScheme() === 'dark' ? darkTheme : lightTheme);

// The web's `useColorScheme` keeps a copy in each component, and they can come to disagree.
const useThemeStore = create(systemTheme);
Appearance.addChangeListener(() => useThemeStore.setState(systemTheme(), true));

export const useTheme = (): Theme => useThemeStore();

/** True on a desk or a tablet, where panels can stand side by side. */
export function useIsWide(): boolean {
  return useWindowDimensions().width >= layout.wideFrom;
}

/** Makes a hook for styles that depend on the theme: `const useStyles = themedStyles(…)`. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  build: (theme: Theme) => Styles,
): () => Styles {
  const light = StyleSheet.create(build(lightTheme));
  const dark = StyleSheet.create(build(darkTheme));
  return function useStyles() {
    return useTheme().dark ? dark : light;
  };
}
