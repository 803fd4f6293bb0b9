import type { Dialect } from "./dialect";
import { parseTag } from "./languageTag";

export const androidDialect: Dialect = {
  /**
   * Google's engine ends a name in "-local" or "-network", or in "-language" for an alias that may
   * lead to either. Other engines give no sign.
   */
  voiceOf({ identifier, quality, language }) {
    if (/network|online|cloud|-language$/i.test(identifier)) return null;
    return {
      ...parseTag(language),
      ref: identifier,
      name: null,
      grade: quality === "Enhanced" ? "enhanced" : "basic",
      timbre: identifier,
      knownOnDevice: identifier.endsWith("-local"),
    };
  },
  rateFor: (speed) => speed,
  /** expo-speech takes "en-US" for a malformed language, and falls back to the device's. */
  languageFor: (tag) => tag.split("-")[0],
};
