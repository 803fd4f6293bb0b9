// For `jest.mock("expo-audio", () => jest.requireActual("./testing/expoAudio"))`.
import { Platform } from "react-native";

import { AndroidAudio } from "./androidAudio";
import { IosAudio } from "./iosAudio";
import type { NativeAudio } from "./nativeAudio";

let native: NativeAudio;

/** Puts a fresh phone of the preset's kind behind the module. */
export function installNativeAudio() {
  native = Platform.OS === "ios" ? new IosAudio() : new AndroidAudio();
  return native;
}

export const createAudioPlaylist: NativeAudio["createAudioPlaylist"] = (options) =>
  native.createAudioPlaylist(options);
export const setAudioModeAsync: NativeAudio["setAudioModeAsync"] = (mode) =>
  native.setAudioModeAsync(mode);
export const setIsAudioActiveAsync: NativeAudio["setIsAudioActiveAsync"] = (active) =>
  native.setIsAudioActiveAsync(active);
