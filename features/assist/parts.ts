/** Where to cut, best first: after a paragraph, a sentence, a clause or a word. */
const BREAKS = [
  /\n\s*/g,
  /[.!?…؟।]["'”’»)]*\s+|[。！？][」』”）]*\s*/g,
  /[,;:،]\s+|[，、；：]\s*/g,
  /\s+/g,
];

/** On the safe side: English runs at about 4 characters a token, Chinese and Japanese at 1. */
export function estimateTokens(text: string): number {
  const latin = text.replace(/[^\0-\u024f\u2010-\u2027]/g, "").length;
  return Math.ceil(latin / 3) + (text.length - latin);
}

/** Cuts at the best break in the text's middle half. The two parts together are the whole text. */
export function halve(text: string): [string, string] {
  const middle = Math.floor(text.length / 2);
  const distance = (cut: number): number => Math.abs(cut - middle);
  const cutAt = (cut: number): [string, string] => [text.slice(0, cut), text.slice(cut)];

  for (const pattern of BREAKS) {
    const [nearest] = Array.from(text.matchAll(pattern), (match) => match.index + match[0].length)
      .filter((cut) => distance(cut) <= text.length / 4)
      .sort((a, b) => distance(a) - distance(b));
    if (nearest) return cutAt(nearest);
  }
  return cutAt(/[\udc00-\udfff]/.test(text[middle]) ? middle + 1 : middle);
}
