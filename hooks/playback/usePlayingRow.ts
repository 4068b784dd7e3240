import type { WordId } from "@/domain/word/word";
import { usePlayer } from "@/stores/player";
import { useSettings } from "@/stores/settings";

/** A row's part in playback. Only the rows whose part changes render again. */
export function usePlayingRow(wordId: WordId): { isCurrent: boolean; isMasked: boolean } {
  const dictation = useSettings((settings) => settings.dictation);
  const isCurrent = usePlayer(
    ({ status, wordIds, position }) => status !== "finished" && wordIds[position] === wordId
  );
  // The whole set is masked, or the words to come could be read ahead.
  const isMasked = usePlayer(
    ({ status, members }) => dictation && status !== "finished" && members.has(wordId)
  );
  return { isCurrent, isMasked };
}
