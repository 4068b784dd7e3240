import { createContext, use } from "react";
import { Appearance, StyleSheet, type TextStyle, type ViewStyle } from "react-native";
import { create } from "zustand";

import { type Palette, PALETTES } from "@/constants/palette";

type Scheme = "light" | "dark";

const toScheme = (name?: string | null): Scheme => (name === "dark" ? "dark" : "light");

// One listener for the app. With `useColorScheme`, Chromium drops a change of theme if any
// component renders just before it is announced, which leaves the screen half dark.
export const useDeviceScheme = create<Scheme>(() => toScheme(Appearance.getColorScheme()));
Appearance.addChangeListener(({ colorScheme }) => useDeviceScheme.setState(toScheme(colorScheme)));

/** The root provides it. Nearly every component reads it, and a context costs no subscription. */
export const SchemeContext = createContext<Scheme>("light");

export function useScheme(): Scheme {
  return use(SchemeContext);
}

export function usePalette(): Palette {
  return PALETTES[useScheme()];
}

/** Gives the hook for a value that depends on the theme. Each is made when first asked for. */
export function themed<Value>(build: (palette: Palette) => Value): () => Value {
  const values: Partial<Record<Scheme, Value>> = {};
  const valueFor = (scheme: Scheme): Value => (values[scheme] ??= build(PALETTES[scheme]));
  return function useThemed() {
    return valueFor(useScheme());
  };
}

export function themedStyles<const Styles extends Record<string, ViewStyle | TextStyle>>(
  build: (palette: Palette) => Styles
): () => Styles {
  return themed((palette) => StyleSheet.create(build(palette)));
}
