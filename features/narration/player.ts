import { AudioHold } from "./audioHold";
import type { Voicing } from "./casting";
import { Alarm } from "./clock";
import { HandOver, type Outcome } from "./handOver";
import { lineUpOf } from "./lineUp";
import type { Lookahead } from "./lookahead";
import type { Pace } from "./pace";
import type { Position } from "./position";
import type { Studio } from "./studio";
import { Turn, type Expiry, type Readiness } from "./turn";
import type { NarrationNotice, PlaybackStatus } from "./types";

/** Stepper taps closer together than this are one change. */
const SETTLE_MS = 400;

const STATUS: Record<Readiness, PlaybackStatus> = {
  due: "playing",
  sounding: "playing",
  overdue: "preparing",
  textOnly: "textOnly",
};

/** What the player reads of the open book. */
export interface Stage {
  readonly position: Position;
  readonly lookahead: Lookahead;
  readonly voicing: Voicing;
  readonly pace: Pace;
}

/**
 * Keeps the engine and the position in line with the listener's wish. Commands and events only
 * record what happened; `review` alone decides what is said next.
 */
export class Player {
  private wish: "paused" | "playing" | "finished" = "paused";
  /** The speed of what the engine holds, which trails the setting while the taps go on. */
  private speed: number;
  private readonly turn: Turn;
  private readonly hold: AudioHold;
  private readonly handOver: HandOver;
  private readonly settling: Alarm;

  constructor(
    private readonly stage: Stage,
    private readonly studio: Studio,
  ) {
    const { engine, session, clock } = studio;
    this.speed = studio.speed;
    this.turn = new Turn(
      clock,
      (segment) => stage.pace.estimateMs(segment.effort, this.speed),
      (expiry) => this.onExpiry(expiry),
    );
    this.hold = new AudioHold(session);
    this.handOver = new HandOver(engine, clock, (outcome) => this.onOutcome(outcome));
    this.settling = new Alarm(clock);
  }

  get status(): PlaybackStatus {
    return this.wish === "playing" ? STATUS[this.turn.readiness] : this.wish;
  }

  get wantsSound(): boolean {
    return this.wish === "playing";
  }

  play(): void {
    if (this.wantsSound) return;
    this.wish = "playing";
    this.stage.lookahead.forgive();
    this.turn.awaitSound();
    void this.hold.take((granted) => {
      if (!granted) this.halt({ kind: "audioRefused" });
      this.studio.onChange();
    });
  }

  pause(): void {
    if (this.wantsSound) this.rest("paused");
  }

  /** The listener has left the sentence: nothing more of it is said, now or after a pause. */
  leave(): void {
    this.handOver.forgetLastWord();
    if (this.wantsSound) this.interrupt();
    else this.wish = "paused";
  }

  /** An utterance keeps its rate, so a new speed means saying the rest of the sentence anew. */
  speedChanged(): void {
    if (!this.wantsSound) return this.silence();
    this.settling.set(SETTLE_MS, () => {
      if (this.speed !== this.studio.speed) this.interrupt();
      this.studio.onChange();
    });
  }

  review(): void {
    const { position, lookahead, voicing } = this.stage;
    if (!this.wantsSound || position.isJumping) return;
    if (voicing.kind === "needsConsent") return this.halt({ kind: "consentNeeded" });
    if (this.status === "textOnly" && !this.studio.inFront) return this.rest("paused");

    // The position waits at a failed sentence until a later one sounds.
    const { segments, ending } = lookahead;
    if (segments.length > 0) position.follow(segments[0].sentence);
    const lineUp = lineUpOf(segments);
    if (lineUp === "tooManyFailures") return this.halt({ kind: "tooManyFailures" });
    if (lineUp.length === 0 && ending) {
      return ending === "endOfBook" ? this.rest("finished") : this.halt({ kind: ending });
    }

    this.turn.giveTo(lineUp.at(0));
    if (voicing.kind === "none" && this.status !== "textOnly") {
      this.fallBack({ kind: "noVoice", language: voicing.language });
    }
    // Also while text-only, which is how sound returns as soon as it can.
    if (voicing.kind === "narrator" && this.hold.granted) {
      this.handOver.offer(lineUp, voicing.narrator.voiceRef, this.speed);
    } else {
      this.handOver.withdraw();
    }
  }

  private onOutcome(outcome: Outcome): void {
    const { lookahead, pace } = this.stage;
    const { segment } = outcome;
    switch (outcome.kind) {
      case "sounding": {
        const isOnlyAWord = this.turn.readiness === "sounding";
        this.turn.sound(segment, outcome.left);
        if (isOnlyAWord) return;
        lookahead.reach(segment);
        break;
      }
      case "heard":
        if (outcome.tookMs !== null) pace.learn(segment.effort, this.speed, outcome.tookMs);
        lookahead.pass(segment);
        this.turn.awaitSound();
        break;
      case "failed":
        segment.fail();
        if (segment === this.turn.segment) this.turn.restart(segment);
        break;
    }
    this.studio.onChange();
  }

  private onExpiry(expiry: Expiry): void {
    switch (expiry.kind) {
      case "notReady":
        this.fallBack({ kind: "notReady" });
        break;
      case "noEnd":
        return this.handOver.giveUpOnFirst();
      case "shown":
        this.stage.lookahead.pass(expiry.segment);
        this.interrupt();
        break;
    }
    this.studio.onChange();
  }

  /** With nobody watching, a silent tint would only carry the place away. */
  private fallBack(why: NarrationNotice): void {
    if (!this.studio.inFront) return this.halt(why);
    this.silence();
    this.turn.showSilently(this.turn.segment);
    this.studio.notify(why);
  }

  private interrupt(): void {
    this.silence();
    this.turn.restart();
  }

  private halt(why: NarrationNotice): void {
    this.rest("paused");
    this.studio.notify(why);
  }

  private rest(wish: "paused" | "finished"): void {
    this.wish = wish;
    this.silence();
    this.turn.end();
    this.hold.drop();
  }

  private silence(): void {
    this.handOver.withdraw();
    this.settling.clear();
    this.speed = this.studio.speed;
  }
}
