import type { ChapterText, Simplification, SimplifyLevel } from "@/database/model";
import type { Span } from "./span";

/**
 * A simplified passage, split into its own sentences. Each borrows a share of the offsets that the
 * passage replaces, so a place inside it is still an offset into the original text.
 */
export interface Rewrite extends Span {
  id: string;
  level: SimplifyLevel;
  sentences: (Span & { text: string })[];
}

/** A chapter's sentences as the reader sees and hears them, with simplifications laid over. */
export declare class ShownChapter {
  /** Takes any of the book's simplifications, and uses the active ones inside this chapter. */
  constructor(original: ChapterText, simplifications?: readonly Simplification[]);
  readonly original: ChapterText;
  readonly rewrites: Rewrite[];
  readonly sentenceStarts: readonly number[];
  get sentenceCount(): number;
  /** The sentence that holds the offset, or the nearest one. */
  indexAt(offset: number): number;
  spanOf(index: number): Span;
  /** The smallest span of whole sentences that holds `span`. */
  wholeSentences(span: Span): Span;
  /** Trimmed. */
  shownText(index: number): string;
  /** What the voice is given; empty for a sentence that is shown but not spoken. */
  spokenText(index: number): string;
}
