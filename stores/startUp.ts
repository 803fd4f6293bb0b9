import once from "lodash-es/once";
import { AppState } from "react-native";
import { excludeBooksFromBackup } from "@/device/backup";
import { preloadPdfReader } from "@/device/pdf/readPdf";
import { addMissingBooks, flushPosition } from "./libraryStore";
import { startLockScreen } from "./lockScreen";
import { offsetOf, usePlayback } from "./playbackStore";
import { revealPosition } from "./readingActions";
import { narration, repository } from "./services";
import { loadSettings } from "./settingsStore";
import { attempt } from "./toast";

function followAppState(): void {
  /** The position when the app left the front, or null while it is there. */
  let leftAt: number | null = null;
  AppState.addEventListener("change", (state) => {
    const offset = offsetOf(usePlayback.getState());
    if (state === "background") {
      leftAt ??= offset;
      flushPosition();
      narration.setForeground(false);
    } else if (leftAt !== null) {
      narration.setForeground(true);
      if (offset !== leftAt) revealPosition();
      leftAt = null;
    }
  });
}

/** Resolves once the Library can be drawn. */
export const startUp = once(async (): Promise<void> => {
  await Promise.all([loadSettings(), addMissingBooks()]);
  followAppState();
  startLockScreen();
});

/** The chores that need not hold the splash. */
export const tidyUp = once((): void => {
  void attempt("Couldn't keep your books out of backups", excludeBooksFromBackup);
  // A sweep also restores a book whose record was damaged.
  void attempt("Couldn't clear an unfinished import", () =>
    repository.sweep().then(addMissingBooks),
  );
  preloadPdfReader();
});
