/**
 * Takes expo-speech's place through
 * `jest.mock("expo-speech", () => jest.requireActual("@/device/speech/testing/expoSpeech"))`.
 */
import type { SpeechOptions } from "expo-speech";
import { SpeechStandIn } from "./speechStandIn";

let installed: SpeechStandIn;

export function installSpeech(...setUp: ConstructorParameters<typeof SpeechStandIn>) {
  return (installed = new SpeechStandIn(...setUp));
}

export const speak = (text: string, options?: SpeechOptions) => installed.speak(text, options);
export const stop = () => installed.stop();
export const getAvailableVoicesAsync = () => installed.getAvailableVoicesAsync();
