import { Alarm, type Clock } from "./clock";
import type { Segment } from "./segment";

/** Every engine takes a moment to start, and "Preparing…" must not flicker meanwhile. */
const GRACE_MS = 700;
const NOT_READY_MS = 10_000;

/** How long an engine may stay quiet about a sentence that it has begun. */
const endDeadlineMs = (estimateMs: number): number => estimateMs * 3 + 5000;

export type Readiness = "due" | "overdue" | "sounding" | "textOnly";

export type Expiry =
  | { kind: "overdue" }
  | { kind: "notReady" }
  | { kind: "noEnd" }
  /** It has been shown in silence for as long as it would have sounded. */
  | { kind: "shown"; segment: Segment };

/** The sentence whose turn it is, and how it stands. No readiness can last for ever. */
export class Turn {
  /** Missing while the window is still looking for the next spoken sentence. */
  segment?: Segment;
  readiness: Readiness = "due";
  private readonly deadline: Alarm;

  constructor(
    private readonly clock: Clock,
    private readonly estimateMs: (segment: Segment) => number,
    private readonly onExpiry: (expiry: Expiry) => void,
  ) {
    this.deadline = new Alarm(clock);
  }

  awaitSound(segment?: Segment): void {
    const giveUpAt = this.clock.now() + NOT_READY_MS;
    this.enter("due", segment);
    this.deadline.set(GRACE_MS, () => {
      this.readiness = "overdue";
      this.expireIn(giveUpAt - this.clock.now(), { kind: "notReady" });
      this.onExpiry({ kind: "overdue" });
    });
  }

  /** `left` is the share of its text that is still to be said. */
  sound(segment: Segment, left: number): void {
    this.enter("sounding", segment);
    this.expireIn(endDeadlineMs(this.estimateMs(segment) * left), { kind: "noEnd" });
  }

  showSilently(segment?: Segment): void {
    this.enter("textOnly", segment);
    if (segment) this.expireIn(this.estimateMs(segment), { kind: "shown", segment });
  }

  /** Starts the wait again. Text-only goes on until something sounds. */
  restart(segment?: Segment): void {
    if (this.readiness === "textOnly") this.showSilently(segment);
    else this.awaitSound(segment);
  }

  giveTo(segment: Segment | undefined): void {
    if (segment === this.segment) return;
    // Time spent looking for a sentence counts as waiting for it.
    if (!this.segment && this.readiness !== "textOnly") this.segment = segment;
    else this.restart(segment);
  }

  end(): void {
    this.enter("due", undefined);
  }

  private enter(readiness: Readiness, segment: Segment | undefined): void {
    this.readiness = readiness;
    this.segment = segment;
    this.deadline.clear();
  }

  private expireIn(ms: number, expiry: Expiry): void {
    this.deadline.set(ms, () => this.onExpiry(expiry));
  }
}
