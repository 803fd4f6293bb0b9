/** Each pattern adds to the one unit that every character takes. */
const EXTRA_EFFORT: [pattern: RegExp, units: number][] = [
  // A digit is a word.
  [/\d/g, 6],
  // A pause inside the sentence.
  [/[,;:—–，、；：]/g, 4],
  // A kana, Hangul or Chinese character is a syllable.
  [/[\u3040-\u30ff\u3400-\u9fff\uac00-\ud7af]/g, 2],
];

/** The pause that ends a sentence. */
export const SENTENCE_EFFORT = 6;

/** How much saying the text takes, in units of about one English letter. */
export function effortOf(text: string): number {
  return EXTRA_EFFORT.reduce(
    (sum, [pattern, units]) => sum + units * (text.match(pattern)?.length ?? 0),
    text.length + SENTENCE_EFFORT,
  );
}
