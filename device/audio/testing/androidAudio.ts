import type { AudioMetadata } from "expo-audio";

import { type Button, LOAD_MS, NativeAudio } from "./nativeAudio";

/** Media3's `seekToPrevious` restarts a track that is further in than this. */
const RESTART_AFTER_MS = 3000;

/** Follows AudioModule.kt, AudioPlaylist.kt, BaseAudioPlayer.kt and AudioControlsService.kt. */
export class AndroidAudio extends NativeAudio {
  private resumesOnFocus = false;
  private intendsToPlay = false;

  press(button: Button) {
    this.findButton(button);
    if (button === "play") this.play();
    else if (button === "pause") this.setPlayWhenReady(false);
    else this.seek(this.neighbour(button === "next" ? 1 : -1), 0);
  }

  pressOnHeadset(button: Button) {
    if (button === "previous" && this.timeMs > RESTART_AFTER_MS) this.seek(this.index, 0);
    else this.press(button);
  }

  callBegins() {
    this.inCall = true;
    if (!this.isPlaying) return;
    this.resumesOnFocus = true;
    this.setPlayWhenReady(false);
  }

  callEnds() {
    this.inCall = false;
    if (this.audioEnabled && this.resumesOnFocus) this.setPlayWhenReady(true);
    this.resumesOnFocus = false;
  }

  unplug() {
    this.setPlayWhenReady(false);
  }

  protected status() {
    const isBuffering = this.loadLeftMs > 0;
    return {
      currentIndex: this.index,
      currentTime: this.timeMs / 1000,
      playing: isBuffering ? this.intendsToPlay : this.isPlaying,
      isBuffering,
      isLoaded: !isBuffering,
    };
  }

  /** During a call the focus is delayed: no event comes, and it starts when the call ends. */
  protected play() {
    if (!this.audioEnabled) return;
    if (this.inCall) this.resumesOnFocus = true;
    else this.setPlayWhenReady(true);
  }

  protected pause() {
    this.resumesOnFocus = false;
    this.setPlayWhenReady(false);
  }

  /** Every seek buffers for a moment. */
  protected seek(index: number, timeMs: number) {
    this.index = index;
    this.timeMs = timeMs;
    this.loadLeftMs = LOAD_MS;
    this.send();
    this.send();
  }

  protected onLoaded() {
    if (this.isPlaying) this.intendsToPlay = true;
    this.send();
  }

  protected setActive(active: boolean) {
    this.audioEnabled = active;
    if (!active) this.pause();
  }

  /** The field is a `java.net.URL`, which knows few schemes. */
  protected onMetadata({ artworkUrl }: AudioMetadata) {
    if (artworkUrl && !/^(file|https?):/.test(artworkUrl)) throw new Error("Malformed URL");
  }

  private setPlayWhenReady(wantsPlay: boolean) {
    const wasPlaying = this.isPlaying;
    this.wantsPlay = wantsPlay;
    if (this.isPlaying === wasPlaying) return;
    this.intendsToPlay = this.isPlaying;
    this.send();
  }
}
