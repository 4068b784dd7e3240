import type { ReactNode } from "react";
import { Pressable, StyleSheet } from "react-native";

import type { TappableProps } from "./tappableProps";

/** The base of every control: it is a button unless told otherwise, and it shows a press. */
export function Tappable({ style, ...props }: TappableProps): ReactNode {
  return (
    <Pressable
      role="button"
      {...props}
      style={({ pressed }) => [style, pressed && styles.pressed]}
    />
  );
}

const styles = StyleSheet.create({ pressed: { opacity: 0.6 } });
