import type { Pacer } from "@/features/pacer";
import type { Stretch, Words } from "./words";

const MIN_OVERLAP_PERCENT = 80;
const WORDS_PER_STEP = 2048;

/** How well a window of the book, as many words long as the passage, fits the passage. */
export interface Fit {
  /** The passage's words that the window holds, each as often as the passage has it. */
  shared: number;
  /** Neighbouring words that are neighbours in the passage too. Settles ties, in order's favour. */
  pairs: number;
}

interface Window extends Fit {
  /** The index of the word after the window. */
  end: number;
}

export const byBestFit = (a: Fit, b: Fit): number => b.shared - a.shared || b.pairs - a.pairs;

/** Finds a pasted passage by its overlap with a window that slides over the book's words. */
export class Passage {
  readonly length: number;
  /** Numbers the passage's distinct words from 1, leaving 0 for every other word. */
  private readonly idByHash = new Map<number, number>();
  private readonly countById: number[] = [0];
  private readonly pairs = new Set<number>();
  private readonly ids: number[];

  constructor({ hashes }: Words) {
    this.length = hashes.length;
    this.ids = hashes.map((hash) => {
      const id = this.idByHash.get(hash) ?? this.countById.push(0) - 1;
      this.idByHash.set(hash, id);
      this.countById[id]++;
      return id;
    });
    this.ids.slice(1).forEach((id, index) => this.pairs.add(this.pairKey(this.ids[index], id)));
  }

  /** The best `limit` places, none overlapping another. */
  async findIn(words: Words, limit: number, pacer: Pacer): Promise<(Stretch & Fit)[]> {
    const total = words.hashes.length;
    const ids = new Int32Array(total);
    const missing = [...this.countById];
    const fit = { shared: 0, pairs: 0 };
    let windows: Window[] = [];
    for (let from = 0; from < total; from += WORDS_PER_STEP) {
      const to = Math.min(from + WORDS_PER_STEP, total);
      const found = this.slide(words.hashes, ids, missing, fit, from, to);
      if (found.length > 0) windows = this.bestApart([...windows, ...found], limit);
      if (pacer.due) await pacer.rest();
    }
    return windows.map(({ end, shared, pairs }) => {
      const [first, last] = this.trim(ids, Math.max(0, end - this.length), end - 1);
      return { start: words.stretchOf(first).start, end: words.stretchOf(last).end, shared, pairs };
    });
  }

  /** Moves the window's end over the words from `from` to `to`, updating `ids`, `missing`, `fit`. */
  private slide(
    hashes: number[],
    ids: Int32Array,
    missing: number[],
    fit: Fit,
    from: number,
    to: number,
  ): Window[] {
    const { length, idByHash } = this;
    const needed = Math.ceil((length * MIN_OVERLAP_PERCENT) / 100);
    const found: Window[] = [];
    for (let at = from; at < to; at++) {
      const leaving = at < length ? 0 : ids[at - length];
      if (leaving) {
        if (++missing[leaving] > 0) fit.shared--;
        if (this.isPair(leaving, ids[at - length + 1])) fit.pairs--;
      }
      const entering = idByHash.get(hashes[at]);
      if (entering) {
        ids[at] = entering;
        if (missing[entering]-- > 0) fit.shared++;
        if (at > 0 && this.isPair(ids[at - 1], entering)) fit.pairs++;
      }
      if (fit.shared >= needed) found.push({ end: at + 1, shared: fit.shared, pairs: fit.pairs });
    }
    return found;
  }

  private bestApart(windows: Window[], limit: number): Window[] {
    const kept: Window[] = [];
    for (const window of windows.sort((a, b) => byBestFit(a, b) || a.end - b.end)) {
      if (kept.every(({ end }) => Math.abs(end - window.end) >= this.length)) kept.push(window);
      if (kept.length === limit) break;
    }
    return kept;
  }

  /** Drops a window's edge words that belong to the text around the passage. */
  private trim(ids: Int32Array, from: number, to: number): [first: number, last: number] {
    const opens = (at: number): boolean => this.isPair(ids[at], ids[at + 1]);
    let first = from;
    let last = to;
    while (first < to && !opens(first)) first++;
    while (last > first && !opens(last - 1)) last--;
    if (first === last) return [from, to];
    // The passage's own first or last word, cut off from the rest by one changed word.
    if (first - 2 >= from && ids[first - 2] === this.ids[0]) first -= 2;
    if (last + 2 <= to && ids[last + 2] === this.ids[this.length - 1]) last += 2;
    return [first, last];
  }

  private isPair(first: number, second: number): boolean {
    return first > 0 && second > 0 && this.pairs.has(this.pairKey(first, second));
  }

  private pairKey(first: number, second: number): number {
    return first * this.countById.length + second;
  }
}
