import isEqual from "lodash-es/isEqual";
import once from "lodash-es/once";

import type { AudioSession, NowPlaying, SessionEvent } from "@/features/narration/audioSession";
import { Emitter } from "@/features/narration/emitter";

import { createFocus } from "./focus";
import { createSilentPlaylist, type News } from "./silentPlaylist";

type State =
  | { kind: "released" }
  /** Play was pressed on the lock screen, and the player has not called `hold` yet. */
  | { kind: "offered"; since: number }
  | { kind: "requesting" }
  /** Android has been asked to play, and has not shown yet whether it will. */
  | { kind: "starting" }
  | { kind: "held"; hasPlayed: boolean };

/** The player may decline a press of Play, and the playlist must not keep the phone awake then. */
const OFFER_MS = 3000;

export function createAudioSession(): AudioSession {
  const events = new Emitter<SessionEvent>();
  const focus = createFocus();
  const playlist = once(() => createSilentPlaylist(onStatus));
  const waiting: ((granted: boolean) => void)[] = [];
  let state: State = { kind: "released" };
  let book: NowPlaying | null = null;
  let shownBook: NowPlaying | null = null;

  function settle(next: State): void {
    state = next;
    for (const answer of waiting.splice(0)) answer(next.kind === "held");
  }

  function showBook(): void {
    if (isEqual(book, shownBook)) return;
    playlist().show(book);
    shownBook = book;
  }

  function release(): void {
    if (state.kind === "released") return;
    settle({ kind: "released" });
    playlist().pause();
  }

  /** A call looks like any other pause from outside, so each is kept from resuming by itself. */
  function stayPaused(): void {
    void focus.preventSelfResume(
      () => state.kind === "released" && playlist().motion() !== "playing",
    );
  }

  async function start(): Promise<void> {
    const attempt: State = { kind: "requesting" };
    state = attempt;
    try {
      await focus.request();
      if (state !== attempt) return;
      showBook();
      playlist().play();
    } catch {
      if (state === attempt) release();
      // Asking during a call has made iOS ready to resume when the call ends.
      stayPaused();
      return;
    }
    if (focus.refusesSilently) state = { kind: "starting" };
    else settle({ kind: "held", hasPlayed: false });
    follow();
  }

  function follow(): void {
    const motion = playlist().motion();
    if (motion === "loading" || state.kind === "requesting") return;
    if (motion === "playing") onPlaying();
    else onPaused();
  }

  function onPlaying(): void {
    if (state.kind === "released") {
      state = { kind: "offered", since: Date.now() };
      events.emit("play");
    } else if (state.kind !== "offered") {
      settle({ kind: "held", hasPlayed: true });
    } else if (Date.now() - state.since > OFFER_MS) {
      release();
    }
  }

  function onPaused(): void {
    // Until it has played once, a playlist that stands still has only not started yet.
    if (state.kind === "released" || (state.kind === "held" && !state.hasPlayed)) return;
    const wasRefused = state.kind === "starting";
    release();
    if (!wasRefused) events.emit("pause");
    stayPaused();
  }

  function onStatus(news: News): void {
    // If JavaScript slept through a whole call, the playlist has already started again.
    if (news === "stopped" && state.kind === "held") onPaused();
    else follow();
    if (news === "next" || news === "previous") events.emit(news);
    else if (state.kind === "held") events.emit("heartbeat");
  }

  return {
    hold() {
      if (state.kind === "held") return Promise.resolve(true);
      const granted = new Promise<boolean>((answer) => waiting.push(answer));
      if (state.kind === "released" || state.kind === "offered") void start();
      return granted;
    },
    release,
    describe(nowPlaying) {
      book = nowPlaying;
      // Loads the track ahead of the first Play. A book that is only read gets no controls.
      if (book) playlist();
      if (shownBook || state.kind === "held") showBook();
    },
    subscribe: (listener) => events.subscribe(listener),
  };
}
