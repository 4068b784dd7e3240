import { createContext, type ReactNode, use } from "react";
import { useTranslation } from "react-i18next";
import { Animated, View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import Svg, { Path } from "react-native-svg";

import { AppText } from "@/components/controls/AppText";
import { Icon } from "@/components/controls/Icon";
import { TOUCH_TARGET } from "@/constants/layout";
import type { WordId } from "@/domain/word/word";
import { toggleWord } from "@/hooks/notebook/toggleWord";
import { SWIPE_THRESHOLD, useLeftSwipe } from "@/hooks/notebook/useLeftSwipe";
import type { SwipeTarget } from "@/hooks/notebook/useNotebooks";
import { themedStyles, usePalette } from "@/hooks/useTheme";
import { tapLightly } from "@/services/haptics";

import { openNotebookPicker } from "./NotebookPicker";

/** The id of the notebook on screen. Swipes there remove from it, whichever notebook is current. */
export const OpenNotebook = createContext<string | null>(null);

/** The list reads it once for all of its rows. */
export const CurrentNotebook = createContext<SwipeTarget | null>(null);

function SwipeAction({ removes, offset }: { removes: boolean; offset: Animated.Value }): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  // Full strength says that letting go will act.
  const opacity = offset.interpolate({
    inputRange: [-SWIPE_THRESHOLD, 1 - SWIPE_THRESHOLD],
    outputRange: [1, 0.5],
    extrapolate: "clamp",
  });
  return (
    <Animated.View aria-hidden style={[styles.action, removes && styles.removes, { opacity }]}>
      <View style={styles.actionLabel}>
        <Icon name={removes ? "remove" : "notebook"} tone="onAccent" />
        <AppText variant="note" bold tone="onAccent" maxFontSizeMultiplier={1.3}>
          {t(removes ? "notebook.swipeRemove" : "notebook.swipeAdd")}
        </AppText>
      </View>
    </Animated.View>
  );
}

function Ribbon({ notebookName }: { notebookName: string }): ReactNode {
  const { t } = useTranslation();
  const palette = usePalette();
  return (
    <View
      accessible
      role="img"
      aria-label={t("notebook.holds", { name: notebookName })}
      style={useStyles().ribbon}
    >
      <Svg width={12} height={16} viewBox="0 0 12 16">
        <Path d="M0 0h12v16l-6-5-6 5z" fill={palette.accent} />
      </Svg>
    </View>
  );
}

/** Makes a word row swipeable, and marks it while the current notebook holds its word. */
export function NotebookSwipe({
  wordId,
  children,
}: {
  wordId: WordId;
  children: ReactNode;
}): ReactNode {
  const styles = useStyles();
  const openId = use(OpenNotebook);
  const current = use(CurrentNotebook);
  const holder = openId === null && current?.members.has(wordId) ? current : null;
  const { gesture, offset, moving } = useLeftSwipe(`swipe ${wordId}`, () => {
    const notebookId = openId ?? current?.id;
    tapLightly();
    void (notebookId ? toggleWord(notebookId, wordId) : openNotebookPicker(wordId));
  });
  return (
    <GestureDetector gesture={gesture} touchAction="pan-y">
      <View collapsable={false} style={styles.fill}>
        {moving && <SwipeAction removes={openId !== null || holder !== null} offset={offset} />}
        <Animated.View style={[styles.fill, { transform: [{ translateX: offset }] }]}>
          {children}
          {holder && <Ribbon notebookName={holder.name} />}
        </Animated.View>
      </View>
    </GestureDetector>
  );
}

const useStyles = themedStyles((palette) => ({
  fill: { flex: 1 },
  action: {
    position: "absolute",
    inset: 0,
    alignItems: "flex-end",
    justifyContent: "center",
    backgroundColor: palette.accent,
  },
  removes: { backgroundColor: palette.wrongText },
  actionLabel: { minWidth: SWIPE_THRESHOLD + 8, alignItems: "center" },
  ribbon: { position: "absolute", top: 0, right: TOUCH_TARGET, pointerEvents: "none" },
}));
