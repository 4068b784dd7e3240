import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import { AppText } from "@/components/controls/AppText";
import type { Schedule } from "@/domain/plan/plan";
import { endDate, totalDays, totalLists } from "@/domain/plan/schedule";
import { useLanguage } from "@/hooks/useLanguage";
import { formatDate } from "@/services/formatDate";

type Figure = { label: string; value: string | number };

/** A row of results, each a value over its label. */
export function Figures({ figures }: { figures: Figure[] }): ReactNode {
  // Two numbers and a Chinese date share a line at 320 wide only in the smaller size.
  const variant = useWindowDimensions().width < 360 ? "body" : "cardTitle";
  return (
    <View aria-live="polite" style={styles.row}>
      {figures.map(({ label, value }) => (
        <View
          key={label}
          accessible
          role="group"
          aria-label={`${label}: ${value}`}
          style={styles.figure}
        >
          <AppText variant={variant} bold centered>
            {value}
          </AppText>
          <AppText variant="note" tone="quiet">
            {label}
          </AppText>
        </View>
      ))}
    </View>
  );
}

export function ScheduleFigures({ schedule }: { schedule: Schedule }): ReactNode {
  const { t } = useTranslation();
  const language = useLanguage();
  return (
    <Figures
      figures={[
        { label: t("plan.lists"), value: totalLists(schedule) },
        { label: t("plan.days"), value: totalDays(schedule) },
        { label: t("plan.endDate"), value: formatDate(endDate(schedule), "long", language) },
      ]}
    />
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", flexWrap: "wrap", justifyContent: "space-around", gap: 8 },
  figure: { alignItems: "center", maxWidth: "100%" },
});
