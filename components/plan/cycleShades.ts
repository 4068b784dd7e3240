import { StyleSheet, type TextStyle, type ViewStyle } from "react-native";
import tinycolor from "tinycolor2";

import { type Palette, PALETTES } from "@/constants/palette";
import { type Cycle, CYCLES } from "@/domain/plan/plan";
import { themed } from "@/hooks/useTheme";

export type Shade = { fill: string; ink: string; styles: { fill: ViewStyle; ink: TextStyle } };

export function cycleShades(palette: Palette): Record<Cycle, Shade> {
  const entries = CYCLES.map((cycle, index) => {
    const share = (100 * index) / (CYCLES.length - 1);
    const fill = tinycolor.mix(palette.cycleDeep, palette.cyclePale, share).toHexString();
    const ink = tinycolor
      .mostReadable(fill, [PALETTES.light.card, PALETTES.dark.page], {
        includeFallbackColors: true,
      })
      .toHexString();
    const styles = StyleSheet.create({ fill: { backgroundColor: fill }, ink: { color: ink } });
    return [cycle, { fill, ink, styles }];
  });
  return Object.fromEntries(entries) as Record<Cycle, Shade>;
}

/** Dark for a new List, fading to its 15-day review, each with an ink that reads on it. */
export const useCycleShades = themed(cycleShades);
