import { effortOf } from "./effort";
import type { Sentence } from "./scriptChapter";

export type SegmentState =
  | { kind: "queued" }
  | { kind: "generating" }
  | { kind: "ready"; filePath: string | null }
  | { kind: "failed" };

/** One spoken sentence on its way to one narrator's voice. It is the same at every speed. */
export class Segment {
  readonly effort: number;
  state: SegmentState = { kind: "queued" };
  /** Whether the one retry is used up. */
  retried = false;

  constructor(public sentence: Sentence) {
    this.effort = effortOf(sentence.text);
  }

  get isUnprepared(): boolean {
    return this.state.kind === "queued" || this.state.kind === "generating";
  }

  get filePath(): string | null {
    return this.state.kind === "ready" ? this.state.filePath : null;
  }

  /** A first failure, in preparing or in speaking, sends it back to be prepared. A second is final. */
  fail(): void {
    this.state = { kind: this.retried ? "failed" : "queued" };
    this.retried = true;
  }

  forgive(): void {
    this.retried = false;
    if (this.state.kind === "failed") this.state = { kind: "queued" };
  }
}
