import type { AudioLockScreenOptions, AudioMetadata, AudioMode } from "expo-audio";

import { SILENCE_SECONDS } from "../silence";

export type Button = "play" | "pause" | "next" | "previous";

export interface Status {
  currentIndex: number;
  currentTime: number;
  playing: boolean;
  isBuffering: boolean;
  isLoaded: boolean;
}

export const LOAD_MS = 50;

/**
 * expo-audio's native half with one playlist, and the phone around it. It runs on `advance` and
 * never on a JavaScript timer, and its events reach JavaScript later than they happen.
 */
export abstract class NativeAudio {
  mode: Partial<AudioMode> = {};
  lockScreen: { metadata: AudioMetadata; options: AudioLockScreenOptions } | null = null;
  /** How often the system had to build the controls. */
  controlBuilds = 0;
  /** How often a track ran to its end. */
  trackEnds = 0;

  protected inCall = false;
  protected audioEnabled = true;
  protected wantsPlay = false;
  protected index = 0;
  protected trackCount = 0;
  protected timeMs = 0;
  protected loadLeftMs = LOAD_MS;

  private loops = false;
  private intervalMs = 0;
  private sinceStatusMs = 0;
  private listener?: (status: Status) => void;
  private heldBack: Status[] | null = null;

  /** A playing track is what keeps the phone awake. */
  get isPlaying() {
    return this.wantsPlay && this.loadLeftMs === 0;
  }

  abstract press(button: Button): void;
  abstract pressOnHeadset(button: Button): void;
  abstract callBegins(): void;
  abstract callEnds(): void;
  abstract unplug(): void;

  protected abstract status(): Status;
  protected abstract play(): void;
  protected abstract pause(): void;
  protected abstract seek(index: number, timeMs: number): void;
  protected abstract onLoaded(): void;
  protected abstract setActive(active: boolean): void;
  protected abstract onMetadata(metadata: AudioMetadata): void;

  advance(ms: number) {
    if (this.trackCount === 0) return;
    if (this.loadLeftMs > 0) {
      this.loadLeftMs = Math.max(0, this.loadLeftMs - ms);
      if (this.loadLeftMs === 0) this.onLoaded();
    } else if (this.isPlaying) {
      this.timeMs += ms;
      this.sinceStatusMs += ms;
      if (this.timeMs >= SILENCE_SECONDS * 1000) this.endTrack();
      if (this.sinceStatusMs >= this.intervalMs) {
        this.sinceStatusMs = 0;
        this.send();
      }
    }
  }

  /** Events pile up, as behind a busy JavaScript thread, until the result is called. */
  holdEventsBack() {
    const statuses: Status[] = (this.heldBack = []);
    return () => {
      this.heldBack = null;
      statuses.forEach((status) => this.send(status));
    };
  }

  setAudioModeAsync = async (mode: Partial<AudioMode>) => {
    this.mode = mode;
  };

  setIsAudioActiveAsync = async (active: boolean) => this.setActive(active);

  createAudioPlaylist = (options: { sources: unknown[]; loop: string; updateInterval: number }) => {
    if (this.trackCount > 0) throw new Error("This stand-in has one playlist.");
    this.trackCount = options.sources.length;
    this.loops = options.loop === "all";
    this.intervalMs = options.updateInterval;
    this.send();
    const status = () => this.status();
    return {
      get currentStatus() {
        return status();
      },
      get currentTime() {
        return status().currentTime;
      },
      addListener: (_name: string, listener: (status: Status) => void) => {
        this.listener = listener;
      },
      play: () => this.play(),
      pause: () => this.pause(),
      seekTo: async (seconds: number) => this.seek(this.index, seconds * 1000),
      setActiveForLockScreen: (
        _: true,
        metadata: AudioMetadata,
        options: AudioLockScreenOptions,
      ) => {
        this.lockScreen = { metadata, options };
        this.controlBuilds++;
        this.onMetadata(metadata);
      },
      updateLockScreenMetadata: (metadata: AudioMetadata) => {
        if (!this.lockScreen) return;
        this.lockScreen.metadata = metadata;
        this.onMetadata(metadata);
      },
      clearLockScreenControls: () => {
        this.lockScreen = null;
      },
    };
  };

  protected send(changes: Partial<Status> = {}) {
    const status = { ...this.status(), ...changes };
    if (this.heldBack) this.heldBack.push(status);
    else void Promise.resolve().then(() => this.listener?.(status));
  }

  /** Throws where a finger would find no such button. */
  protected findButton(button: Button) {
    const options = this.lockScreen?.options;
    const shown = { next: options?.showNextTrack, previous: options?.showPreviousTrack };
    if (!(button in shown ? shown[button as keyof typeof shown] : options)) {
      throw new Error(`The lock screen has no ${button} button.`);
    }
  }

  protected neighbour(step: number) {
    const index = this.index + step;
    return this.loops ? (index + this.trackCount) % this.trackCount : index;
  }

  private endTrack() {
    this.trackEnds++;
    this.index = this.neighbour(1);
    this.timeMs = 0;
    this.send();
  }
}
