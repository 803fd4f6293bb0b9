import { AudioHold } from "./audioHold";
import type { AudioSession } from "./audioSession";
import type { Voicing } from "./casting";
import { Alarm, type Clock } from "./clock";
import type { NarrationEngine } from "./engine";
import { HandOver, type Outcome } from "./handOver";
import type { Lookahead } from "./lookahead";
import type { Pace } from "./pace";
import type { Position } from "./position";
import type { Segment } from "./segment";
import type { NarrationNotice, PlaybackStatus } from "./types";

/** Every engine takes a moment to start, and "Preparing…" must not flicker meanwhile. */
const GRACE_MS = 700;
const NOT_READY_MS = 10_000;
/** Stepper taps closer together than this are one change. */
const SETTLE_MS = 400;
const MOST_FAILURES_IN_A_ROW = 5;

/** How long an engine may stay quiet about a sentence before its end counts as lost. */
const endDeadline = (estimateMs: number): number => estimateMs * 3 + 5000;

/** How things stand with the sentence whose turn it is. */
type Readiness = "due" | "overdue" | "sounding" | "textOnly";

type Wish =
  | { kind: "paused" }
  | { kind: "finished" }
  /** `turn` is missing while the window is still looking for the next spoken sentence. */
  | { kind: "playing"; readiness: Readiness; turn?: Segment };
type Playing = Extract<Wish, { kind: "playing" }>;

const STATUS: Record<Readiness, PlaybackStatus> = {
  due: "playing",
  sounding: "playing",
  overdue: "preparing",
  textOnly: "textOnly",
};

/** What the player reads of the world around it, and how it answers. */
export interface Stage {
  readonly position: Position;
  readonly lookahead: Lookahead;
  readonly voicing: Voicing;
  readonly pace: Pace;
  readonly speed: number;
  readonly inFront: boolean;
  notify(notice: NarrationNotice): void;
  /** Something happened between the app's calls. The answer is a `review`. */
  onChange(): void;
}

/**
 * Keeps the engine, the position and the deadlines in line with the listener's wish. Commands and
 * events only record what happened; `review` alone decides what follows from it.
 */
export class Player {
  private wish: Wish = { kind: "paused" };
  /** The speed of what the engine holds, which trails the setting while the taps go on. */
  private speed: number;
  private readonly hold: AudioHold;
  private readonly handOver: HandOver;
  private readonly deadline: Alarm;
  private readonly settling: Alarm;

  constructor(
    private readonly stage: Stage,
    engine: NarrationEngine,
    session: AudioSession,
    private readonly clock: Clock,
  ) {
    this.speed = stage.speed;
    this.hold = new AudioHold(session);
    this.handOver = new HandOver(engine, clock, (...report) => this.record(...report));
    this.deadline = new Alarm(clock);
    this.settling = new Alarm(clock);
  }

  get status(): PlaybackStatus {
    return this.wish.kind === "playing" ? STATUS[this.wish.readiness] : this.wish.kind;
  }

  get wantsSound(): boolean {
    return this.wish.kind === "playing";
  }

  play(): void {
    if (this.wantsSound) return;
    this.stage.lookahead.forgive();
    this.awaitTurn();
    void this.hold.take((granted) => {
      if (!granted) this.halt({ kind: "audioRefused" });
      this.stage.onChange();
    });
  }

  pause(): void {
    if (this.wantsSound) this.rest("paused");
  }

  /** The listener has left the sentence: nothing more of it is said, now or after a pause. */
  leave(): void {
    this.handOver.forgetLastWord();
    if (this.wish.kind === "playing") this.interrupt(this.wish);
    else this.wish = { kind: "paused" };
  }

  /** An utterance keeps its rate, so a new speed means saying the rest of the sentence anew. */
  speedChanged(): void {
    if (!this.wantsSound) return this.silence();
    this.settling.set(SETTLE_MS, () => {
      if (this.wish.kind === "playing" && this.speed !== this.stage.speed)
        this.interrupt(this.wish);
      this.stage.onChange();
    });
  }

  review(): void {
    const { position, lookahead, voicing, inFront } = this.stage;
    if (this.wish.kind !== "playing" || position.isJumping) return;
    if (voicing.kind === "needsConsent") return this.halt({ kind: "consentNeeded" });
    if (this.wish.readiness === "textOnly" && !inFront) return this.rest("paused");

    // The position waits at a failed sentence until a later one sounds.
    const { segments, ending } = lookahead;
    if (segments.length > 0) position.follow(segments[0].sentence);
    const lineUp = lineUpOf(segments);
    if (lineUp === "tooManyFailures") return this.halt({ kind: "tooManyFailures" });
    const turn = lineUp.at(0);
    if (!turn && ending === "endOfBook") return this.rest("finished");
    if (!turn && ending === "unreadable") return this.halt({ kind: "chapterUnreadable" });

    if (turn !== this.wish.turn) this.changeTurn(this.wish, turn);
    if (voicing.kind === "none" && this.status !== "textOnly") {
      this.fallBack(turn, { kind: "noVoice", language: voicing.language });
    }
    if (voicing.kind === "narrator" && this.hold.granted) {
      this.handOver.offer(lineUp, voicing.narrator.voiceRef, this.speed);
    } else {
      this.handOver.withdraw();
    }
  }

  private record(segment: Segment, outcome: Outcome): void {
    const { lookahead, pace } = this.stage;
    switch (outcome.kind) {
      case "sounding": {
        const isNews = this.wish.kind === "playing" && this.wish.readiness !== "sounding";
        this.wish = { kind: "playing", readiness: "sounding", turn: segment };
        this.passAfter(endDeadline(this.estimateMs(segment) * outcome.left), segment);
        if (!isNews) return;
        lookahead.reach(segment);
        break;
      }
      case "heard":
        if (outcome.tookMs !== null) pace.learn(segment.effort, this.speed, outcome.tookMs);
        lookahead.pass(segment);
        this.awaitTurn();
        break;
      case "failed":
        segment.fail();
        if (this.wish.kind === "playing" && this.wish.turn === segment) this.restartTurn(this.wish);
        break;
    }
    this.stage.onChange();
  }

  private changeTurn(wish: Playing, turn: Segment | undefined): void {
    // Time spent looking for a sentence counts as waiting for it.
    if (!wish.turn && wish.readiness !== "textOnly") wish.turn = turn;
    else this.restartTurn({ ...wish, turn });
  }

  private restartTurn({ readiness, turn }: Playing): void {
    if (readiness === "textOnly") this.showSilently(turn);
    else this.awaitTurn(turn);
  }

  private awaitTurn(turn?: Segment): void {
    const wish: Playing = { kind: "playing", readiness: "due", turn };
    const giveUpAt = this.clock.now() + NOT_READY_MS;
    this.wish = wish;
    this.deadline.set(GRACE_MS, () => {
      wish.readiness = "overdue";
      this.deadline.set(giveUpAt - this.clock.now(), () => {
        this.fallBack(wish.turn, { kind: "notReady" });
        this.stage.onChange();
      });
      this.stage.onChange();
    });
  }

  /** With nobody watching, a silent tint would only carry the place away. */
  private fallBack(turn: Segment | undefined, why: NarrationNotice): void {
    if (!this.stage.inFront) return this.halt(why);
    this.silence();
    this.showSilently(turn);
    this.stage.notify(why);
  }

  /** The sentence is still offered to the engine, so sound returns as soon as it can. */
  private showSilently(turn: Segment | undefined): void {
    this.wish = { kind: "playing", readiness: "textOnly", turn };
    if (turn) this.passAfter(this.estimateMs(turn), turn);
    else this.deadline.clear();
  }

  private passAfter(ms: number, segment: Segment): void {
    this.deadline.set(ms, () => {
      this.silence();
      this.stage.lookahead.pass(segment);
      this.stage.onChange();
    });
  }

  private estimateMs(segment: Segment): number {
    return this.stage.pace.estimateMs(segment.effort, this.speed);
  }

  private interrupt(wish: Playing): void {
    this.silence();
    this.restartTurn({ ...wish, turn: undefined });
  }

  private halt(why: NarrationNotice): void {
    this.rest("paused");
    this.stage.notify(why);
  }

  private rest(kind: "paused" | "finished"): void {
    this.wish = { kind };
    this.silence();
    this.deadline.clear();
    this.hold.drop();
  }

  private silence(): void {
    this.handOver.withdraw();
    this.settling.clear();
    this.speed = this.stage.speed;
  }
}

/** The sentence whose turn it is and the one after it, passing over short runs of failed ones. */
function lineUpOf(segments: readonly Segment[]): Segment[] | "tooManyFailures" {
  const lineUp: Segment[] = [];
  let failuresInARow = 0;
  for (const segment of segments) {
    if (segment.state.kind !== "failed") {
      failuresInARow = 0;
      if (lineUp.push(segment) === 2) break;
    } else if (++failuresInARow === MOST_FAILURES_IN_A_ROW) {
      return lineUp.length > 0 ? lineUp : "tooManyFailures";
    }
  }
  return lineUp;
}
