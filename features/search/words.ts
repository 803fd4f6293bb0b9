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

const endsWord = (code: number): boolean => code === SPACE || standsAlone(code);

/** The words of a folded text as numbers, which a window can slide over quickly. */
export class Words {
  private constructor(
    readonly text: string,
    /** 30 bits of each word's FNV-1a hash, which engines still hold as a small integer. */
    readonly hashes: Int32Array,
    private readonly starts: Int32Array,
  ) {}

  static async of(text: string, pacer: Pacer): Promise<Words> {
    const hashes = new Int32Array(text.length);
    const starts = new Int32Array(text.length);
    let count = 0;
    for (let from = 0; from < text.length;) {
      let to = Math.min(from + CHARACTERS_PER_STEP, text.length);
      while (to < text.length && !endsWord(text.charCodeAt(to - 1))) to++;
      count = readWords(text, from, to, hashes, starts, count);
      from = to;
      if (pacer.due) await pacer.rest();
    }
    return new Words(text, hashes.slice(0, count), starts.slice(0, count));
  }

  stretchOf(index: number): Stretch {
    let end = this.starts[index + 1] ?? this.text.length;
    while (this.text.charCodeAt(end - 1) === SPACE) end--;
    return { start: this.starts[index], end };
  }

  spell(): string[] {
    return Array.from(this.starts, (start, index) =>
      this.text.slice(start, this.stretchOf(index).end),
    );
  }
}

/** Adds the words between `from` and `to` after the first `count`, and gives the new count. */
function readWords(
  text: string,
  from: number,
  to: number,
  hashes: Int32Array,
  starts: Int32Array,
  count: number,
): number {
  let hash = 0;
  let isInWord = false;
  for (let at = from; at < to; at++) {
    const code = text.charCodeAt(at);
    if (code === SPACE) {
      isInWord = false;
      continue;
    }
    const isAlone = code > 127 && standsAlone(code);
    if (!isInWord || isAlone) {
      starts[count++] = at;
      hash = 0x811c9dc5 | 0;
    }
    isInWord = !isAlone;
    hash = Math.imul(hash ^ code, 0x01000193);
    hashes[count - 1] = hash >>> 2;
  }
  return count;
}
