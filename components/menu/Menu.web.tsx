import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";

import { IconButton } from "@/components/controls/IconButton";
import { Section } from "@/components/layout/Card";
import { openSheet } from "@/stores/sheet";

import { MenuRow } from "./MenuRow";
import type { MenuProps } from "./types";

/** A browser has no system menu, so the items open in a sheet. */
export function Menu({ items }: MenuProps): ReactNode {
  const { t } = useTranslation();
  const content = (
    <Section>
      {items.map((item) => (
        <MenuRow key={item.label} {...item} />
      ))}
    </Section>
  );
  return (
    <IconButton
      icon="more"
      label={t("common.menu")}
      onPress={() => openSheet({ title: t("common.menu"), content })}
    />
  );
}
