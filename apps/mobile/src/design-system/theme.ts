import { PALETTES, type ColorScheme, type Palette } from "@ultra/presentation";
import { useSyncExternalStore } from "react";
import { Appearance, StyleSheet } from "react-native";

export interface Theme {
  scheme: ColorScheme;
  colors: Palette;
}

const THEMES: Record<ColorScheme, Theme> = {
  light: { scheme: "light", colors: PALETTES.light },
  dark: { scheme: "dark", colors: PALETTES.dark },
};

// Asked once. In Chromium, a component that asks just as the scheme changes keeps the news from all the others.
let isDark = Appearance.getColorScheme() === "dark";
Appearance.addChangeListener(({ colorScheme }) => (isDark = colorScheme === "dark"));

function subscribe(onChange: () => void): () => void {
  const subscription = Appearance.addChangeListener(onChange);
  return () => subscription.remove();
}

export function useTheme(): Theme {
  return useSyncExternalStore(subscribe, () => (isDark ? THEMES.dark : THEMES.light));
}

/** Builds a style sheet once for each scheme, and returns the hook that picks between them. */
export function themedStyles<T extends StyleSheet.NamedStyles<T>>(build: (colors: Palette) => T): () => T {
  const sheets = {
    light: StyleSheet.create(build(PALETTES.light)),
    dark: StyleSheet.create(build(PALETTES.dark)),
  };
  return function useStyles() {
    return sheets[useTheme().scheme];
  };
}
