import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { AppText } from "@/components/controls/AppText";
import { IconButton } from "@/components/controls/IconButton";
import { goBack } from "@/hooks/navigation";
import { useSideways } from "@/hooks/useSideways";

import type { ScreenFrameProps } from "./screenFrameProps";
import { useTitleBesideTwoActions } from "./useTitleBesideTwoActions";

/** Draws the header with its screen. Setting the stack's would render every screen's again. */
export function ScreenFrame({ title, action, twoActions, children }: ScreenFrameProps): ReactNode {
  const { t } = useTranslation();
  const { fontSize } = useTitleBesideTwoActions().headerTitleStyle;
  const marginTop = useSafeAreaInsets().top;
  const height = useSideways() ? 48 : 64;
  return (
    <>
      <View role="banner" style={[styles.header, { marginTop, height }]}>
        <View style={styles.side}>
          <IconButton icon="back" label={t("common.back")} onPress={goBack} />
        </View>
        <AppText
          role="heading"
          bold
          numberOfLines={1}
          style={[styles.title, twoActions && { fontSize }]}
        >
          {title}
        </AppText>
        <View style={[styles.side, styles.end]}>{action}</View>
      </View>
      {children}
    </>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: "row", alignItems: "center" },
  // The sides share what is left equally, which centres the title for as long as there is room.
  side: { flexGrow: 1, flexBasis: 0, minWidth: "auto", flexDirection: "row" },
  end: { justifyContent: "flex-end" },
  title: { flexShrink: 1 },
});
