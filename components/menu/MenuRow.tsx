import type { ReactNode } from "react";

import { LinkRow } from "@/components/controls/Rows";
import { closeSheet } from "@/stores/sheet";

import type { MenuItem } from "./types";

/** An action in a sheet. The sheet closes first, since the action may open another. */
export function MenuRow({ label, destructive, onPress }: MenuItem): ReactNode {
  return (
    <LinkRow
      title={label}
      tone={destructive ? "wrongText" : "text"}
      chevron={false}
      onPress={() => {
        closeSheet();
        onPress();
      }}
    />
  );
}
