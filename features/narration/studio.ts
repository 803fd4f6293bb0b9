import type { AudioSession } from "./audioSession";
import type { Clock } from "./clock";
import type { NarrationEngine } from "./engine";
import type { Notebook } from "./notebook";
import type { NarrationNotice } from "./types";

/** What an open book needs of the world that outlives it. */
export interface Studio {
  readonly engine: NarrationEngine;
  readonly session: AudioSession;
  readonly clock: Clock;
  readonly notebook: Notebook;
  readonly speed: number;
  readonly inFront: boolean;
  notify(notice: NarrationNotice): void;
  /** Something has happened between the app's calls. The answer is a `review`. */
  onChange(): void;
}
