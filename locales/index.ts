import { createInstance } from "i18next";

import * as english from "./en";
import * as chinese from "./zh";

/** Works without React, so services and command-line tools use it too. */
export const i18n = createInstance();

void i18n.init({
  lng: "en",
  fallbackLng: "en",
  initAsync: false,
  resources: { en: { translation: { ...english } }, zh: { translation: { ...chinese } } },
  // Messages are shown as text and never as HTML. A learner's "{{" or "$t(" stays as typed.
  interpolation: { escapeValue: false, skipOnVariables: true },
});

export function currentLanguage(): "en" | "zh" {
  return i18n.language === "zh" ? "zh" : "en";
}
