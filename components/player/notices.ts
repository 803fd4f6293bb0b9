import { Platform } from "react-native";
import type { NarrationNotice } from "@/features/narration/types";

export const HOW_TO_GET_VOICES = Platform.select({
  ios: "Download one in the Settings app, under Accessibility › Read & Speak › Voices.",
  android: "Download one in the Settings app, under Accessibility › Text-to-speech output.",
  default: "Install one in your system's speech settings, then restart the browser.",
});

export const NO_VOICE = "No voice for this language";

/** A toast's title and detail. */
export function wordingOf(
  notice: Exclude<NarrationNotice, { kind: "consentNeeded" }>,
): [string, string] {
  switch (notice.kind) {
    case "noVoice":
      return [NO_VOICE, `${HOW_TO_GET_VOICES} Until then the text moves on silently.`];
    case "voiceReplaced":
      return [
        `${notice.narrator.name} is reading now`,
        "Your narrator's voice is no longer on this device.",
      ];
    case "notReady":
      return [
        "The voice isn't ready",
        "The text moves on silently, and sound returns when it can.",
      ];
    case "tooManyFailures":
      return [
        "Narration paused",
        "The voice failed on five sentences in a row. Try another narrator.",
      ];
    case "audioRefused":
      return ["Narration paused", "A call or another app is using the sound."];
    case "chapterUnreadable":
      return ["Narration paused", "This chapter can't be read from storage."];
  }
}
