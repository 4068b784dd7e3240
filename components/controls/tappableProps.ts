import type { ReactNode } from "react";
import type { AccessibilityProps, PressableProps, StyleProp, ViewStyle } from "react-native";

export type TappableProps = Pick<
  AccessibilityProps,
  "role" | "aria-label" | "aria-checked" | "aria-selected"
> & {
  onPress: () => void;
  /** In a browser, a long press goes to the `Pressable` around the control instead. */
  onLongPress?: () => void;
  hitSlop?: PressableProps["hitSlop"];
  disabled?: boolean;
  testID?: string;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
};
