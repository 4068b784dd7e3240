import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";

import { AppText } from "@/components/controls/AppText";
import { Card } from "@/components/layout/Card";
import type { Word } from "@/domain/word/word";
import { useLanguage } from "@/hooks/useLanguage";
import { openSheet } from "@/stores/sheet";

import { strengthText } from "./StrengthBar";
import { WordActionRows } from "./WordActionRows";
import type { WordAction } from "./wordActions";

/** The whole of a word, and a visible way to each thing that a gesture on its row does. */
function WordSheet({ word, actions }: { word: Word; actions: WordAction[] }): ReactNode {
  const { t } = useTranslation();
  const language = useLanguage();
  const phonetics = { uk: word.phoneticUK, us: word.phoneticUS };
  return (
    <>
      <Card>
        {(["uk", "us"] as const)
          .filter((accent) => phonetics[accent] !== "")
          .map((accent) => (
            <AppText key={accent} tone="quiet" selectable>
              {t(`word.accents.${accent}`)} /{phonetics[accent]}/
            </AppText>
          ))}
        <AppText selectable>{word.meaning.replace(/ {2,}/g, "\n")}</AppText>
        <AppText variant="note" tone="quiet">
          {strengthText(word, language)}
        </AppText>
      </Card>
      <WordActionRows word={word} actions={actions} />
    </>
  );
}

export function openWordSheet(word: Word, actions: WordAction[] = []): void {
  openSheet({ title: word.headword, content: <WordSheet word={word} actions={actions} /> });
}
