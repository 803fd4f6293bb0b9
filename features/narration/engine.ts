export interface Voice {
  ref: string;
  /** Null unless the engine gives it a person's name. */
  name: string | null;
  /** A primary subtag, such as "en". */
  language: string;
  /** Such as "GB". */
  region: string | null;
  grade: "premium" | "enhanced" | "basic" | "variant";
  /** Shared by voices that sound like one person, such as two grades of the same recording. */
  timbre: string;
  /** False where the engine gives no sign either way. Remote voices are never listed. */
  knownOnDevice: boolean;
}

export interface VoiceList {
  /** Null until the device first answers. Keeps its identity until the voices change. */
  readonly current: readonly Voice[] | null;
  /** Asks the device again. Never rejects. */
  refresh(): Promise<void>;
  subscribe(listener: () => void): () => void;
}

/** What preparing a sentence leaves. An engine that can only speak aloud leaves no file. */
export interface Prepared {
  filePath: string | null;
}

export interface Utterance extends Prepared {
  text: string;
  /** Where in the text to begin. */
  fromChar: number;
  voiceRef: string;
  /** 2 means twice as fast, on every platform. */
  speed: number;
}

export type UtteranceEvent =
  { kind: "start" } | { kind: "word"; charIndex: number } | { kind: "end" } | { kind: "error" };

/** Events come in order and never from inside a call, but any of them may be late or lost. */
export interface NarrationEngine {
  readonly voices: VoiceList;
  /** Rejects where the voice cannot say the text. */
  prepare(text: string, voiceRef: string): Promise<Prepared>;
  /** Joins the engine's own queue, which moves on by itself after an end or an error. */
  play(utterance: Utterance, listener: (event: UtteranceEvent) => void): void;
  /** Silences the engine and empties its queue. */
  stop(): void;
}
