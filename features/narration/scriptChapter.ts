import type { Chapter } from "@/database/model";
import type { ShownChapter } from "@/features/text/shownChapter";
import { effortOf, SENTENCE_EFFORT } from "./effort";
import type { Playhead } from "./types";

export interface Sentence {
  chapter: ScriptChapter;
  place: Playhead;
  /** What the voice is given; empty for a sentence that is only shown. */
  text: string;
}

/** Enough of a chapter to tell how dense its script is. */
const SAMPLE_CHARS = 2000;

export function isSameSentence(a: Sentence, b: Sentence): boolean {
  return (
    a.place.charStart === b.place.charStart &&
    a.place.charEnd === b.place.charEnd &&
    a.text === b.text
  );
}

/** One chapter as it was shown when it was loaded. */
export class ScriptChapter {
  private readonly effortPerChar: number;

  /** `shown` is null where the chapter could not be read. */
  constructor(
    readonly bounds: Chapter,
    private readonly shown: ShownChapter | null,
  ) {
    const sample = shown?.original.text.slice(0, SAMPLE_CHARS);
    this.effortPerChar = sample ? (effortOf(sample) - SENTENCE_EFFORT) / sample.length : 0;
  }

  get readable(): boolean {
    return this.shown !== null;
  }

  /** An unreadable chapter has one silent sentence, which keeps the offset that was asked for. */
  sentenceAt(offset: number): Sentence {
    const { shown, bounds } = this;
    const sentenceIndex = shown?.indexAt(offset) ?? 0;
    const span = shown?.spanOf(sentenceIndex) ?? { charStart: offset, charEnd: bounds.charEnd };
    const sentenceCount = shown?.sentenceCount ?? 1;
    return {
      chapter: this,
      place: { ...span, chapterIndex: bounds.index, sentenceIndex, sentenceCount },
      text: shown?.spokenText(sentenceIndex) ?? "",
    };
  }

  /** From the place to the chapter's end, worked out without walking there. */
  effortFrom({ charStart, sentenceIndex, sentenceCount }: Playhead): number {
    const chars = this.bounds.charEnd - charStart;
    return chars * this.effortPerChar + (sentenceCount - sentenceIndex) * SENTENCE_EFFORT;
  }
}
