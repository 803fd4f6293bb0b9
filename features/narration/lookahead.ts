import sumBy from "lodash-es/sumBy";
import { contains, overlaps, type Span } from "@/features/text/span";
import type { Script } from "./script";
import { isSameSentence, type ScriptChapter, type Sentence } from "./scriptChapter";
import { Segment } from "./segment";
import type { Walk } from "./walk";

const SENTENCES_AHEAD = 20;
const MS_AHEAD = 60_000;
/** A window of the shortest sentences at the highest speed. */
const MOST_SPARES = 300;

/**
 * The window: every spoken sentence from the playhead on, with no gap, until it reaches far enough.
 * It only lists them. The preparer makes them ready, so a slow engine never hides the text.
 */
export class Lookahead {
  segments: readonly Segment[] = [];
  /** Why nothing follows the last segment, once that is known. */
  ending: "endOfBook" | "chapterUnreadable" | null = null;
  /** Segments that a jump or a change of text cut off, to be taken back if they come up again. */
  private spares: readonly Segment[] = [];
  private walk: Walk | null = null;

  constructor(
    private readonly script: Script,
    /** Everything before this offset has been heard or passed. */
    private start: number,
    private readonly estimateMs: (effort: number) => number,
    private readonly onChange: () => void,
  ) {}

  /** How much of the window after the playhead's own sentence is ready, from 0 to 1. */
  get readiness(): number {
    const unready = this.segments.findIndex((segment) => segment.isUnprepared);
    if (unready === -1 && this.ending === "endOfBook") return 1;
    return this.coverage(this.segments.slice(1, unready === -1 ? undefined : unready));
  }

  /** Walks on through the book, if the window is short. */
  fill(): void {
    if (!this.walk && this.isShort) void this.walkOn();
  }

  /** Drops the segment and all before it. */
  pass(segment: Segment): void {
    this.start = segment.sentence.place.charEnd;
    this.segments = this.segments.slice(this.segments.indexOf(segment) + 1);
  }

  /** Drops the failed segments that the voice has skipped to reach this one. */
  reach(segment: Segment): void {
    const skipped = this.segments[this.segments.indexOf(segment) - 1];
    if (skipped) this.pass(skipped);
  }

  moveTo(offset: number): void {
    this.start = offset;
    this.cutAt(0);
  }

  /** Gives whatever has failed another chance. */
  forgive(): void {
    for (const segment of [...this.segments, ...this.spares]) segment.forgive();
    if (this.ending === "chapterUnreadable") this.cutAt(this.segments.length);
  }

  /** The same sentences with nothing prepared, for another narrator. */
  renew(): void {
    this.segments = this.segments.map(({ sentence }) => new Segment(sentence));
    this.spares = [];
  }

  /** Keeps the segments up to the changed span. The rest are found again in the new text. */
  revise(chapter: ScriptChapter, changed: Span): void {
    if (contains(changed, this.start) && contains(chapter.bounds, this.start)) {
      this.start = chapter.sentenceAt(this.start).place.charStart;
    }
    let kept = 0;
    for (const segment of this.segments) {
      const { chapterIndex, charStart, charEnd } = segment.sentence.place;
      if (overlaps(changed, { charStart: this.start, charEnd })) break;
      if (chapterIndex === chapter.bounds.index) {
        const renumbered = chapter.sentenceAt(charStart);
        if (!isSameSentence(renumbered, segment.sentence)) break;
        segment.sentence = renumbered;
      }
      kept++;
    }
    this.cutAt(kept);
  }

  stopFilling(): void {
    this.walk?.callOff();
    this.walk = null;
  }

  /** Measured from the third segment, so that the window is still full as the first one ends. */
  private get isShort(): boolean {
    return !this.ending && this.coverage(this.segments.slice(2)) < 1;
  }

  private coverage(segments: readonly Segment[]): number {
    const ms = this.estimateMs(sumBy(segments, (segment) => segment.effort));
    return Math.min(1, segments.length / SENTENCES_AHEAD, ms / MS_AHEAD);
  }

  private cutAt(index: number): void {
    this.spares = [...this.segments.slice(index), ...this.spares].slice(0, MOST_SPARES);
    this.segments = this.segments.slice(0, index);
    this.ending = null;
    this.stopFilling();
  }

  private async walkOn(): Promise<void> {
    const from = this.segments.at(-1)?.sentence.place.charEnd ?? this.start;
    const walk = (this.walk = this.script.walk(from, 1));
    while (this.isShort) {
      const sentence = await walk.next();
      if (this.walk !== walk) return;
      if (sentence?.text) this.segments = [...this.segments, this.segmentFor(sentence)];
      else this.ending = sentence ? "chapterUnreadable" : "endOfBook";
      this.onChange();
      if (this.walk !== walk) return;
    }
    this.walk = null;
    this.spares = [];
  }

  private segmentFor(sentence: Sentence): Segment {
    const spare = this.spares.find((each) => isSameSentence(each.sentence, sentence));
    if (!spare) return new Segment(sentence);
    this.spares = this.spares.filter((each) => each !== spare);
    spare.sentence = sentence;
    return spare;
  }
}
