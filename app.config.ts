import type { ExpoConfig } from "expo/config";

const config: ExpoConfig = {
  name: "Ebook Audio Narration Reader",
  slug: "ebook-audio-narration-reader",
  userInterfaceStyle: "automatic",
  web: { output: "single" },
};

export default config;
