import { Stack } from "expo-router";
import { HeaderHeightContext } from "expo-router/react-navigation";
import { type ReactNode, use } from "react";
import { KeyboardAvoidingView, StyleSheet } from "react-native";

import type { ScreenFrameProps } from "./screenFrameProps";
import { useTitleBesideTwoActions } from "./useTitleBesideTwoActions";

/** Fills in the system's header, and keeps the screen clear of the keyboard. */
export function ScreenFrame({ title, action, twoActions, children }: ScreenFrameProps): ReactNode {
  const titleOptions = useTitleBesideTwoActions();
  return (
    <>
      <Stack.Screen
        options={{
          ...(twoActions && titleOptions),
          title,
          headerRight: action ? () => action : undefined,
        }}
      />
      <KeyboardAvoidingView
        behavior="padding"
        keyboardVerticalOffset={use(HeaderHeightContext) ?? 0}
        style={styles.fill}
      >
        {children}
      </KeyboardAvoidingView>
    </>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
