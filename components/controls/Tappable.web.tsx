import type { KeyboardEvent, MouseEvent, ReactNode } from "react";
import { StyleSheet } from "react-native";
// @ts-expect-error -- react-native-web has no types.
import { unstable_createElement as createElement } from "react-native-web";

import type { TappableProps } from "./tappableProps";

/** A row or a card around the control would take these keys as its own press. */
function keepPress(event: KeyboardEvent): void {
  if (event.key === "Enter" || event.key === " ") event.stopPropagation();
}

/**
 * The browser's own button, whose press index.html shows. A `Pressable` costs several times as much
 * to mount, and renders three times for each tap.
 */
export function Tappable({
  role = "button",
  onPress,
  onLongPress: _onLongPress,
  hitSlop: _hitSlop,
  disabled,
  style,
  ...props
}: TappableProps): ReactNode {
  return createElement("button", {
    ...props,
    role,
    "aria-disabled": disabled,
    onClick(event: MouseEvent) {
      event.stopPropagation();
      onPress();
    },
    onKeyDown: keepPress,
    style: [styles.asView, style],
  });
}

const styles = StyleSheet.create({
  asView: {
    display: "flex",
    flexDirection: "column",
    alignItems: "stretch",
    flexShrink: 0,
    position: "relative",
    minWidth: 0,
    minHeight: 0,
  },
});
