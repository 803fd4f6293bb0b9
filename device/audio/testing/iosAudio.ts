import { type Button, LOAD_MS, NativeAudio } from "./nativeAudio";

/** Follows AudioModule.swift, AudioPlaylist.swift and MediaController.swift. */
export class IosAudio extends NativeAudio {
  /** Speech that is still sounding makes iOS refuse to deactivate the session. */
  isSessionBusy = false;
  private wasInterrupted = false;

  /** Remote commands go straight to the player, whether or not audio is enabled. */
  press(button: Button) {
    this.findButton(button);
    if (button === "play") this.setRate(!this.inCall);
    else if (button === "pause") this.setRate(false);
    else if (button === "next" && this.index < this.trackCount - 1) this.advanceQueue();
    else this.rebuildQueue(this.neighbour(button === "next" ? 1 : -1));
  }

  pressOnHeadset(button: Button) {
    this.press(button);
  }

  callBegins() {
    this.inCall = true;
    this.wasInterrupted = this.isPlaying;
    this.setRate(false);
  }

  callEnds() {
    this.inCall = false;
    if (!this.audioEnabled) return;
    if (this.wasInterrupted) this.setRate(true);
    this.wasInterrupted = false;
  }

  unplug() {
    this.setRate(false);
  }

  protected status() {
    return {
      currentIndex: this.index,
      currentTime: this.timeMs / 1000,
      playing: this.isPlaying,
      isBuffering: this.wantsPlay && !this.isPlaying,
      isLoaded: this.loadLeftMs === 0,
    };
  }

  protected play() {
    if (this.audioEnabled) this.setRate(!this.inCall);
  }

  protected pause() {
    this.setRate(false);
  }

  protected seek(_index: number, timeMs: number) {
    this.timeMs = timeMs;
    this.send();
  }

  protected onLoaded() {
    this.send();
  }

  /** The flag is set before the call that may throw. */
  protected setActive(active: boolean) {
    this.audioEnabled = active;
    if (!active) this.setRate(false);
    if (active ? this.inCall : this.isSessionBusy) throw new Error("Failed to change audio state");
  }

  protected onMetadata() {
    this.controlBuilds++;
  }

  /** The periodic time observer also fires when playback starts or stops. */
  private setRate(playing: boolean) {
    if (this.wantsPlay === playing) return;
    this.wantsPlay = playing;
    this.send();
  }

  private advanceQueue() {
    this.index++;
    this.timeMs = 0;
    this.send();
  }

  /** The queue is emptied and filled again, and stands still until it is started anew. */
  private rebuildQueue(index: number) {
    const wasPlaying = this.wantsPlay;
    this.wantsPlay = false;
    this.timeMs = 0;
    this.loadLeftMs = LOAD_MS;
    this.send({ isBuffering: true });
    this.index = index;
    this.send();
    this.setRate(wasPlaying);
  }
}
