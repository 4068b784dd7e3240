import { usePathname } from "expo-router";
import { useEffect } from "react";

import { useOpenQuestion } from "@/services/confirm/openQuestion";
import { closeSheet } from "@/stores/sheet";

function closeOverlays(): void {
  closeSheet();
  useOpenQuestion.getState().question?.answer(false);
}

/** A sheet or a question belongs to its screen, which a browser's Back can leave at any time. */
export function CloseOnLeaving(): null {
  const screen = usePathname();
  useEffect(() => closeOverlays, [screen]);
  return null;
}
