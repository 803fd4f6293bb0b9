import { setAudioModeAsync, setIsAudioActiveAsync } from "expo-audio";
import * as Speech from "expo-speech";
import noop from "lodash-es/noop";
import { Platform } from "react-native";

/** The right to make sound, which each phone grants and takes back in its own way. */
export interface Focus {
  /** Comes before the playlist is started. Rejects if the system refuses. */
  request(): Promise<void>;
  /** Whether a refusal shows only in that the playlist does not start. */
  refusesSilently: boolean;
  /** expo-audio starts the playlist again when a call ends. Comes after the playlist is paused. */
  preventSelfResume(isStillPaused: () => boolean): Promise<void>;
}

/** A field that is left out goes back to its default, so this is the only call. */
function setMode(): Promise<void> {
  return setAudioModeAsync({
    playsInSilentMode: true,
    shouldPlayInBackground: true,
    interruptionMode: "doNotMixPersistent",
  });
}

function iosFocus(): Focus {
  // Set at once, so that a narrator's sample is heard with the silent switch on.
  setMode().catch(noop);
  return {
    async request() {
      await setMode();
      await setIsAudioActiveAsync(true);
    },
    refusesSilently: false,
    async preventSelfResume(isStillPaused) {
      await Speech.stop();
      // iOS may refuse while speech drains, but the library has dropped its wish to resume by then.
      if (isStillPaused()) await setIsAudioActiveAsync(false).catch(noop);
    },
  };
}

function androidFocus(): Focus {
  return {
    // Setting the mode also resets the phone's speaker routing, so it waits for a press of Play.
    request: setMode,
    refusesSilently: true,
    // Pausing has done it. Deactivating the audio would also kill Play on the lock screen.
    preventSelfResume: async () => {},
  };
}

export const createFocus = Platform.OS === "ios" ? iosFocus : androidFocus;
