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

export function saveCurrentPosition(): void {
  const state = usePlayback.getState();
  if (!state.bookId || !state.playhead) return;
  void savePosition({
    bookId: state.bookId,
    chapterIndex: state.playhead.chapterIndex,
    sentenceIndex: state.playhead.sentenceIndex,
    charOffset: offsetOf(state),
    updatedAt: Date.now(),
  });
}

narration.subscribe((state) => usePlayback.setState(state));

usePlayback.subscribe((state, before) => {
  const justOpened = state.bookId !== before.bookId || !before.playhead;
  if (!justOpened && offsetOf(state) !== offsetOf(before)) saveCurrentPosition();
});
