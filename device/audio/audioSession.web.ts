import noop from "lodash-es/noop";

import type { AudioSession, SessionEvent } from "@/features/narration/audioSession";
import { Emitter } from "@/features/narration/emitter";

import { lockScreenText } from "./lockScreenText";
import { silentMp3 } from "./silence";

const KEYS: [MediaSessionAction, SessionEvent][] = [
  ["play", "play"],
  ["pause", "pause"],
  ["nexttrack", "next"],
  ["previoustrack", "previous"],
];

/**
 * A browser hands media keys straight to the page, but only while it plays a media element, which
 * speech is not. So a silent one loops. It is made in memory, and so also plays offline.
 */
export function createAudioSession(): AudioSession {
  const events = new Emitter<SessionEvent>();
  // Android's web view, for one, has no media session.
  const controls = navigator.mediaSession as MediaSession | undefined;
  const track = new Audio(URL.createObjectURL(new Blob([silentMp3()], { type: "audio/mpeg" })));
  let held = false;

  function setHeld(next: boolean): void {
    held = next;
    // A browser that refuses the track still speaks, and only the media keys are lost.
    if (held) track.play().catch(noop);
    else track.pause();
    if (controls?.metadata) controls.playbackState = held ? "playing" : "paused";
  }

  track.loop = true;
  track.ontimeupdate = () => {
    if (held) events.emit("heartbeat");
  };
  // The browser pauses the track for a call or unplugged headphones, and starts it after the call.
  track.onpause = () => {
    if (!held || !track.paused || track.error) return;
    setHeld(false);
    events.emit("pause");
  };
  track.onplay = () => {
    if (!held) track.pause();
  };

  return {
    async hold() {
      setHeld(true);
      return true;
    },
    release: () => setHeld(false),
    describe(book) {
      if (!controls) return;
      const artwork = book?.coverUri ? [{ src: book.coverUri }] : [];
      controls.metadata = book && new MediaMetadata({ ...lockScreenText(book), artwork });
      controls.playbackState = !book ? "none" : held ? "playing" : "paused";
      for (const [key, event] of KEYS)
        controls.setActionHandler(key, book && (() => events.emit(event)));
    },
    subscribe: (listener) => events.subscribe(listener),
  };
}
