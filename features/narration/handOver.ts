import type { Clock } from "./clock";
import type { NarrationEngine, UtteranceEvent } from "./engine";
import type { Segment } from "./segment";

/** What became of a segment. Only the first in the engine's queue can sound or be heard. */
export type Outcome =
  /** `left` is the share of its text that is still to be said. */
  | { kind: "sounding"; segment: Segment; left: number }
  /** `tookMs` is null unless it was spoken whole, between a real start and a real end. */
  | { kind: "heard"; segment: Segment; tookMs: number | null }
  | { kind: "failed"; segment: Segment };

interface Handed {
  segment: Segment;
  fromChar: number;
  progress: { kind: "queued" } | { kind: "begun"; at: number | null } | { kind: "failed" };
}

/**
 * Keeps the sentence that sounds and the one after it in the engine's own queue, and turns the
 * engine's unreliable events into outcomes that come in the book's order.
 */
export class HandOver {
  private handed: Handed[] = [];
  /** The last word that the engine reported, from which speech goes on after a stop. */
  private lastWord: { segment: Segment; charIndex: number } | null = null;

  constructor(
    private readonly engine: NarrationEngine,
    private readonly clock: Clock,
    private readonly onOutcome: (outcome: Outcome) => void,
  ) {}

  /** Hands over as many of the segments as are ready, in order. */
  offer(lineUp: readonly Segment[], voiceRef: string, speed: number): void {
    // An engine cannot take back one utterance, so a stale second one waits until it is first.
    if (this.handed[0]?.segment !== lineUp[0]) this.withdraw();
    for (const segment of lineUp.slice(this.handed.length)) {
      if (segment.state.kind !== "ready") return;
      const fromChar = this.lastWord?.segment === segment ? this.lastWord.charIndex : 0;
      const handed: Handed = { segment, fromChar, progress: { kind: "queued" } };
      this.handed.push(handed);
      this.engine.play(
        { text: segment.sentence.text, filePath: segment.filePath, fromChar, voiceRef, speed },
        (event) => this.receive(handed, event),
      );
    }
  }

  /** Silences the engine. Whatever it still reports about these utterances is ignored. */
  withdraw(): void {
    if (this.handed.length === 0) return;
    this.handed = [];
    this.engine.stop();
  }

  /**
   * Nothing has come of the first utterance for far too long. Had only its end been lost, one that
   * waits behind it would have started, so then the engine has stalled, perhaps in mid-sentence.
   */
  giveUpOnFirst(): void {
    const [first, second] = this.handed;
    if (second?.progress.kind === "queued") return this.fail(first);
    this.withdraw();
    this.complete(first, null);
  }

  /** The next utterance starts from the beginning of its sentence. */
  forgetLastWord(): void {
    this.lastWord = null;
  }

  private receive(handed: Handed, event: UtteranceEvent): void {
    if (!this.handed.includes(handed) || handed.progress.kind === "failed") return;
    if (event.kind === "error") return this.fail(handed);
    if (handed !== this.handed[0]) this.overtake(this.handed[0]);
    if (handed !== this.handed[0]) return;

    if (event.kind === "end") return this.complete(handed, this.clock.now());
    const { segment } = handed;
    const charIndex = event.kind === "word" ? event.charIndex : handed.fromChar;
    this.lastWord = { segment, charIndex };
    if (handed.progress.kind === "queued") {
      handed.progress = { kind: "begun", at: event.kind === "start" ? this.clock.now() : null };
    }
    const left = 1 - charIndex / segment.sentence.text.length;
    this.onOutcome({ kind: "sounding", segment, left });
  }

  /** The engine has moved on without a word: the end was lost, or (iOS) it dropped the utterance. */
  private overtake(first: Handed): void {
    if (first.progress.kind === "begun") this.complete(first, null);
    else this.fail(first);
  }

  private complete({ segment, fromChar, progress }: Handed, endedAt: number | null): void {
    const startedAt = progress.kind === "begun" && fromChar === 0 ? progress.at : null;
    const tookMs = startedAt === null || endedAt === null ? null : endedAt - startedAt;
    const next = this.handed.at(1);
    this.handed.shift();
    if (next?.progress.kind === "failed") this.withdraw();
    this.onOutcome({ kind: "heard", segment, tookMs });
  }

  /**
   * After a failure the engine starts the next utterance by itself, out of order, so it is stopped.
   * One that works ahead can also give up on the second, and then the first is heard out.
   */
  private fail(handed: Handed): void {
    handed.progress = { kind: "failed" };
    if (handed === this.handed[0]) this.withdraw();
    this.onOutcome({ kind: "failed", segment: handed.segment });
  }
}
