// Worklets run on a phone's UI thread as they are written, so the compiler leaves them alone.
"use no memo";

import { Canvas, Group, Image, Path } from "@shopify/react-native-skia";
import { type ReactNode, useEffect, useState } from "react";
import { PixelRatio, StyleSheet } from "react-native";
import { useDerivedValue } from "react-native-reanimated";

import { type Frame, visibleStrokes } from "@/domain/canvas/drawing";
import { strokePath, type Tool, toolWidth } from "@/domain/canvas/stroke";
import type { LiveInk } from "@/hooks/canvas/useInkGesture";
import { useScheme } from "@/hooks/useTheme";
import { useCanvas } from "@/stores/canvas";

import { INKS, type Inks } from "./inks";
import { createInkBitmap } from "./painting";

export type Size = { width: number; height: number };

type WetProps = { live: LiveInk; tool: Tool; inks: Inks };

/** The stroke under the finger, and any just finished that the bitmap does not hold yet. */
function WetInk({ live: { touching, recent, delivered }, tool, inks }: WetProps): ReactNode {
  const path = useDerivedValue(() => {
    const { stroke } = touching.get();
    const waiting = recent.get().filter(({ number }) => number > delivered);
    const paths = waiting.map((finished) => strokePath(finished.stroke));
    return `M0 0${paths.join("")}${stroke ? strokePath(stroke) : ""}`;
  });
  const width = useDerivedValue(() => toolWidth(tool, touching.get().viewport.scale));
  return (
    <Path
      path={path}
      style="stroke"
      strokeCap="round"
      strokeJoin="round"
      strokeWidth={width}
      color={tool === "eraser" ? "black" : inks[tool]}
      blendMode={tool === "eraser" ? "clear" : "srcOver"}
    />
  );
}

/** Ink on a transparent ground. Each frame draws one bitmap and one path. */
export function InkView({ live, size }: { live: LiveInk; size: Size }): ReactNode {
  const drawing = useCanvas((canvas) => canvas.drawing);
  const viewport = useCanvas((canvas) => canvas.viewport);
  const tool = useCanvas((canvas) => canvas.tool);
  const inks = INKS[useScheme()];
  const [bitmap] = useState(createInkBitmap);
  useEffect(() => bitmap.release, [bitmap]);

  const { touching } = live;
  const transform = useDerivedValue(() => {
    const { x, y, scale } = touching.get().viewport;
    return [{ translateX: x }, { translateY: y }, { scale }];
  });

  const density = PixelRatio.get();
  const frame: Frame = {
    x: viewport.x * density,
    y: viewport.y * density,
    scale: viewport.scale * density,
    width: Math.ceil(size.width * density),
    height: Math.ceil(size.height * density),
  };
  return (
    <Canvas colorSpace="srgb" style={styles.canvas}>
      <Group transform={transform}>
        <Image
          image={bitmap.show(visibleStrokes(drawing), frame, inks)}
          fit="fill"
          x={-frame.x / frame.scale}
          y={-frame.y / frame.scale}
          width={frame.width / frame.scale}
          height={frame.height / frame.scale}
        />
        {/* The key hands a stroke from path to bitmap within one frame, so it never blinks. */}
        <WetInk key={live.delivered} live={live} tool={tool} inks={inks} />
      </Group>
    </Canvas>
  );
}

const styles = StyleSheet.create({ canvas: { flex: 1, pointerEvents: "none" } });
