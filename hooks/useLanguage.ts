import { create } from "zustand";

import type { Language } from "@/domain/settings";
import { currentLanguage, i18n } from "@/locales";

/**
 * The language on screen. Helpers that make text take it as an argument, because React Compiler
 * keeps a call's result until an argument changes.
 */
export const useLanguage = create<Language>(currentLanguage);
i18n.on("languageChanged", () => useLanguage.setState(currentLanguage()));
