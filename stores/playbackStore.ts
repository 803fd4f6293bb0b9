import { create } from "zustand";
import type { NarrationState, PlaybackStatus } from "@/features/narration/types";
import { savePosition } from "./libraryStore";
import { narration } from "./services";

/** Narration's state, with the position that eye and ear share. */
export const usePlayback = create<NarrationState>(() => narration.state);

export function wantsSound(status: PlaybackStatus): boolean {
  return status !== "paused" && status !== "finished";
}

/** The position as an offset. Only a book heard to its end is past its last sentence's start. */
export function offsetOf({ playhead, status }: NarrationState): number {
  return (status === "finished" ? playhead?.charEnd : playhead?.charStart) ?? 0;
}

narration.subscribe((state) => usePlayback.setState(state));

usePlayback.subscribe((state, before) => {
  const { bookId, playhead } = state;
  const charOffset = offsetOf(state);
  // Opening a book is no move, and must not take a finished one back to its last sentence.
  if (!bookId || !playhead || bookId !== before.bookId || charOffset === offsetOf(before)) return;
  const { chapterIndex, sentenceIndex } = playhead;
  void savePosition({ bookId, chapterIndex, sentenceIndex, charOffset, updatedAt: Date.now() });
});
