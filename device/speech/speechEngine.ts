import * as Speech from "expo-speech";
import noop from "lodash-es/noop";
import type { Clock } from "@/features/narration/clock";
import type { NarrationEngine, Utterance, UtteranceEvent } from "@/features/narration/engine";
import type { Dialect } from "./dialect";
import { SystemVoices } from "./systemVoices";

/** expo-speech as a `NarrationEngine`. It can only speak aloud, so preparing leaves no file. */
export function createSpeechEngine(dialect: Dialect, clock: Clock): NarrationEngine {
  const voices = new SystemVoices(dialect, clock);
  /** Calls reach expo-speech in the order in which they were made, though some have to wait. */
  let lastCall: Promise<unknown> = Promise.resolve();
  let lastSpeak: Promise<void> | undefined;
  let lastEvent = Promise.resolve();
  let stops = 0;

  /**
   * A browser starts its next utterance only after the last one's end has been handled, so any
   * work that the app did there would be heard as silence.
   */
  function outsideHandler(work: () => void): void {
    if (!dialect.nextTask) return work();
    lastEvent = lastEvent.then(dialect.nextTask);
    void lastEvent.then(work);
  }

  function speak(utterance: Utterance, report: (event: UtteranceEvent) => void): void {
    const { text, fromChar, voiceRef, speed } = utterance;
    const tag = voices.tagOf(voiceRef);
    // For a voice that has gone, iOS never calls back, and Android and browsers silently take
    // their default, which may be remote.
    if (tag === undefined) return report({ kind: "error" });

    Speech.speak(asPlainText(text.slice(fromChar)), {
      voice: voiceRef,
      language: dialect.languageFor(tag),
      // Always given, since Android would keep the last one.
      rate: dialect.rateFor(speed),
      onStart: () => report({ kind: "start" }),
      onBoundary: ({ charIndex }: { charIndex: number }) => {
        const inText = fromChar + charIndex;
        if (inText < text.length) report({ kind: "word", charIndex: inText });
      },
      onDone: () => report({ kind: "end" }),
      onError: () => report({ kind: "error" }),
      // Our own stops are not reported, so something else has cut the sentence short.
      onStopped: () => report({ kind: "error" }),
    });
    // In a browser `speak` first awaits the voice list, so a `stop` in this task would miss it.
    lastSpeak = dialect.nextTask?.();
  }

  return {
    voices,

    async prepare(_text, voiceRef) {
      if (voices.tagOf(voiceRef) === undefined) throw new Error("The voice is not available.");
      return { filePath: null };
    },

    play(utterance, listener) {
      const stopsBefore = stops;
      // A stopped utterance gets `onStopped` on a phone, `onError` in Chromium, `onDone` in Safari.
      const isLive = (): boolean => stops === stopsBefore;
      const report = (event: UtteranceEvent): void =>
        outsideHandler(() => isLive() && listener(event));
      const listed = voices.refresh();
      lastCall = lastCall.then(() => listed).then(() => isLive() && speak(utterance, report));
    },

    stop() {
      stops++;
      lastCall = Promise.resolve(lastSpeak)
        .then(() => Speech.stop())
        .catch(noop);
    },
  };
}

/**
 * Engines obey markup in what they are given: SSML tags, and `[[…]]` as commands or phonemes. The
 * replacement has the same length, so word offsets still hold.
 */
function asPlainText(text: string): string {
  return text.replace(/<(?=[\p{L}/?!])|\[(?=\[)/gu, " ");
}
