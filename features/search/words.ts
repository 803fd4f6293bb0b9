import type { Pacer } from "@/features/pacer";

/** A stretch of folded text, as `[start, end)`. */
export interface Stretch {
  start: number;
  end: number;
}

const SPACE = 32;
const CHARACTERS_PER_STEP = 16_384;

/** Chinese and Japanese have no spaces, so each of their characters counts as a word. */
export function standsAlone(code: number): boolean {
  return code >= 0x3005 && code <= 0x9fff;
}

/** The words of a folded text as numbers, which a window can slide over quickly. */
export class Words {
  /** 30 bits of each word's FNV-1a hash, which engines still hold as a small integer. */
  readonly hashes: number[] = [];
  private readonly starts: number[] = [];

  private constructor(private readonly text: string) {}

  static async of(foldedText: string, pacer: Pacer): Promise<Words> {
    const words = new Words(foldedText);
    for (let at = 0; at < foldedText.length;) {
      at = words.read(at, Math.min(at + CHARACTERS_PER_STEP, foldedText.length));
      if (pacer.due) await pacer.rest();
    }
    return words;
  }

  stretchOf(index: number): Stretch {
    const start = this.starts[index];
    let end = this.starts[index + 1] ?? this.text.length;
    while (this.text.charCodeAt(end - 1) === SPACE) end--;
    return { start, end };
  }

  /** Reads the words that start before `limit`, and gives the place to go on from. */
  private read(from: number, limit: number): number {
    const { text, hashes, starts } = this;
    const { length } = text;
    const { imul } = Math;
    let at = from;
    while (at < limit) {
      let code = text.charCodeAt(at++);
      if (code === SPACE) continue;
      starts.push(at - 1);
      let hash = imul(0x811c9dc5 ^ code, 0x01000193);
      if (code < 128 || !standsAlone(code)) {
        for (; at < length; at++) {
          code = text.charCodeAt(at);
          if (code === SPACE || (code >= 128 && standsAlone(code))) break;
          hash = imul(hash ^ code, 0x01000193);
        }
      }
      hashes.push(hash >>> 2);
    }
    return at;
  }
}
