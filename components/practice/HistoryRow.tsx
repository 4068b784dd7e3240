import { router } from "expo-router";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { AppText } from "@/components/controls/AppText";
import { Tappable } from "@/components/controls/Tappable";
import { accuracy, type Practice } from "@/domain/practice/practice";
import { useLanguage } from "@/hooks/useLanguage";
import { formatMoment } from "@/services/formatDate";

import { scopeText } from "./scopeText";

export const HISTORY_ROW_HEIGHT = 84;

export function HistoryRow({ practice }: { practice: Practice }): ReactNode {
  const { t } = useTranslation();
  const language = useLanguage();
  const { id, mode, scope, startedAt, correct, total } = practice;
  return (
    <Tappable onPress={() => router.navigate(`/practice/${id}`)} style={styles.row}>
      <View style={styles.text}>
        <AppText numberOfLines={1}>{t(`practice.modes.${mode}`)}</AppText>
        <AppText variant="note" tone="quiet" numberOfLines={1}>
          {scopeText(scope, language)}
        </AppText>
        <AppText variant="note" tone="quiet" numberOfLines={1}>
          {formatMoment(startedAt, language)}
        </AppText>
      </View>
      <View style={styles.figures}>
        <AppText variant="cardTitle">
          {t("practice.percent", { percent: accuracy(practice) })}
        </AppText>
        <AppText variant="note" tone="quiet" aria-label={t("practice.score", { correct, total })}>
          {correct} / {total}
        </AppText>
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { flex: 1, flexDirection: "row", alignItems: "center", gap: 12 },
  text: { flex: 1 },
  figures: { alignItems: "flex-end" },
});
