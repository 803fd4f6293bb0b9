import type { ChapterText } from "@/database/model";
import { splitSentences } from "../sentences";

/** A chapter of plain paragraphs, split by the real rules, with nothing silent. */
export function makeChapterText(paragraphs: string[], charStart = 0): ChapterText {
  const text = paragraphs.map((paragraph) => `${paragraph}\n`).join("");
  const sentenceStarts = splitSentences(text).map((start) => charStart + start);
  return { charStart, text, sentenceStarts, silent: [] };
}
