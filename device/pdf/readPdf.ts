import { AppState } from "react-native";
import { hostJob } from "./hostedJobs";
import { createRemoteReader } from "./remoteReader";

/** Needs `PdfHost` to be mounted. */
export const readPdf = createRemoteReader({
  start: hostJob,
  mayBeAsleep: () => AppState.currentState === "background",
});

/** A phone has the reader in its own bundle. */
export function preloadPdfReader(): void {}
