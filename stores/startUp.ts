import once from "lodash-es/once";
import { AppState } from "react-native";
import { excludeBooksFromBackup } from "@/device/backup";
import { preloadPdfReader } from "@/device/pdf/readPdf";
import { addMissingBooks } from "./libraryStore";
import { startLockScreen } from "./lockScreen";
import { saveCurrentPosition } from "./playbackStore";
import { revealPosition } from "./readingActions";
import { narration, repository } from "./services";
import { loadSettings } from "./settingsStore";
import { attempt } from "./toast";

function followAppState(): void {
  let inFront = true;
  AppState.addEventListener("change", (state) => {
    if (state !== "active") saveCurrentPosition();
    if (inFront === (state !== "background")) return;
    inFront = !inFront;
    narration.setForeground(inFront);
    // The lock screen may have moved the position meanwhile.
    if (inFront) revealPosition();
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
