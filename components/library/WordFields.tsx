import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";

import { TextField } from "@/components/controls/TextField";
import { fieldProblem, tidyWord, type WordText } from "@/domain/library/wordText";
import type { Language } from "@/domain/settings";
import type { WordContent } from "@/domain/word/word";
import { useLanguage } from "@/hooks/useLanguage";
import { errorMessage } from "@/services/errorMessage";

const FIELDS = ["meaning", "phoneticUK", "phoneticUS"] as const;

/** What a field would be refused for, in the learner's words. */
export function fieldError(
  word: WordText,
  field: keyof WordText,
  language: Language
): string | null {
  const problem = fieldProblem(tidyWord(word), field);
  return problem && errorMessage(problem, "common.saveFailed", language);
}

export function hasFieldError(word: WordText): boolean {
  return (["headword", ...FIELDS] as const).some((field) => fieldProblem(tidyWord(word), field));
}

type Props = {
  word: WordText;
  onChange: (word: WordText) => void;
  showErrors: boolean;
  /** What an empty field stands for. */
  defaults?: WordContent | null;
};

/** The meaning and both phonetics, for Edit Word and for adding a word. */
export function WordFields({ word, onChange, showErrors, defaults }: Props): ReactNode {
  const { t } = useTranslation();
  const language = useLanguage();
  return FIELDS.map((field) => (
    <TextField
      key={field}
      label={t(`library.fields.${field}`)}
      value={word[field]}
      placeholder={defaults?.[field]}
      error={showErrors && !defaults?.[field] ? fieldError(word, field, language) : null}
      multiline={field === "meaning"}
      style={field === "meaning" && styles.meaning}
      onChangeText={(text) => onChange({ ...word, [field]: text })}
    />
  ));
}

const styles = StyleSheet.create({ meaning: { minHeight: 116, textAlignVertical: "top" } });
