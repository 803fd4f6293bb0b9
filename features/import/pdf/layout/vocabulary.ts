import type { Line } from "../extraction";
import { Tally } from "../statistics";
import { endsInBrokenWord } from "./wording";

const WORD = /\p{L}+(?:[-‐]\p{L}+)*/gu;
const HYPHEN = /[-‐]/;

/** The document's own words, which say whether a word at a line's end is whole. */
export class Vocabulary {
  private readonly counts = new Tally<string>();
  private lineCount = 0;
  private brokenCount = 0;
  letters = 0;

  learn(line: Line): void {
    this.lineCount++;
    if (endsInBrokenWord(line)) this.brokenCount++;
    const words = line.text.toLowerCase().match(WORD) ?? [];
    for (const word of words) this.letters += word.length;
    // The first and the last may be halves of words.
    for (let i = 1; i < words.length - 1; i++) {
      const word = words[i];
      if (!word.includes("-") && !word.includes("‐")) {
        this.counts.add(word);
        continue;
      }
      word.split(HYPHEN).forEach((part, n, parts) => {
        if (n > 0) this.counts.add(`${parts[n - 1]}-${part}`);
        this.counts.add(n === 0 ? `${part}-` : `-${part}`);
      });
    }
  }

  /** How often it stands within a line. "a-b" asks for a pair, "a-" and "-b" for part of any. */
  count(word: string): number {
    return this.counts.of(word.toLowerCase());
  }

  /** A long text with hardly a hyphen at a line's end was set without hyphenation. */
  get isUnhyphenated(): boolean {
    return this.lineCount >= 150 && this.brokenCount < 0.012 * this.lineCount;
  }
}
