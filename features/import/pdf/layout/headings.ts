import { commonest, textLength } from "../statistics";
import { firstLine, isSameSize, lastLine, type Passage } from "./passage";
import {
  chapterLabel,
  endsSentence,
  isNumeral,
  startsLowerCase,
  startsWithBullet,
} from "./wording";

const LARGER = 1.08;
const MAX_LINES = 4;
const MAX_LENGTH = 200;
/** At the size of the text, where there is less to go by. */
const MAX_PLAIN_LENGTH = 100;
/** A page with this much text sets its own standard, as a preface in larger type does. */
const FULL_PAGE = 600;

const SECTION_NUMBER = /^(?:[1-9]\d?(?:\.\d\d?)*|[IVX]+\.) \p{Lu}\p{L}+(?:[ -]\p{L}+){0,6}$/u;

const wordsOf = (passage: Passage): string => passage.lines.map((line) => line.text).join(" ");
const isCapitals = (text: string): boolean => /\p{Lu}{3}/u.test(text) && !/\p{Ll}/u.test(text);

/** Not a formula, a command, a row of figures or an ornament. */
function isWords(text: string): boolean {
  const letters = text.replace(/[^\p{L}\p{M}]/gu, "").length;
  return (
    /\p{L}{3}|\p{Lo}/u.test(text) &&
    letters > 0.4 * text.length &&
    !/[=\\{}]|\w\(|^[>$#%]/.test(text)
  );
}

interface Type {
  size: number;
  font: string;
}

/** A heading no larger than the text stands apart, says little, and looks different in some way. */
function isPlainHeading(passage: Passage, next: Passage, text: Type): boolean {
  const words = wordsOf(passage);
  const [line, nextLine] = [firstLine(passage), firstLine(next)];
  const capitals = isCapitals(words);
  const isClause = /[,;:，、]$/.test(words) || (endsSentence(lastLine(passage)) && !capitals);
  const isLong =
    words.length > MAX_PLAIN_LENGTH ||
    (words.length > 40 && lastLine(passage).room < 2 * line.size);
  if (isClause || line.gapped || (isLong && !capitals)) return false;
  if (passage.size < (capitals || SECTION_NUMBER.test(words) ? 0.8 : 0.94) * text.size)
    return false;
  const ownFont = passage.lines.every(({ font }) => font !== text.font && font !== nextLine.font);
  const isLabelled =
    (chapterLabel(words) !== "" || SECTION_NUMBER.test(words)) &&
    lastLine(passage).room > 0.15 * line.measure;
  return ownFont || capitals || isLabelled;
}

function isHeading(passage: Passage, next: Passage | undefined, text: Type): boolean {
  if (passage.kind !== "text" || passage.lines.length > MAX_LINES) return false;
  const words = wordsOf(passage);
  const line = firstLine(passage);
  if (words.length > MAX_LENGTH || startsWithBullet(line)) return false;
  const standsApart = passage.follows !== "line" && !startsLowerCase(line);
  if (standsApart && chapterLabel(words) === words) return true;
  const leadsText =
    next?.kind === "text" &&
    next.follows !== "jump" &&
    !firstLine(next).gapped &&
    !startsLowerCase(firstLine(next));

  if (isNumeral(words)) {
    const nextWords = next ? firstLine(next).text : "";
    const isCentred = line.room < 0.6 * line.measure && line.room > 0.4 * line.measure;
    const opensText = nextWords.length > 15 || isCapitals(nextWords) || /^[A1]\.?$/.test(nextWords);
    return (
      passage.size > 1.4 * text.size ||
      (standsApart && leadsText && opensText && (isCentred || passage.size > LARGER * text.size))
    );
  }
  if (!isWords(words) && !chapterLabel(words)) return false;
  // Sentences among others of their size are text, however large.
  const isSentence =
    /[.!,。]$/.test(words) && words.length > 30 && !isCapitals(words) && !chapterLabel(words);
  const amongEquals = passage.follows === "line" || (!!next && isSameSize(next.size, passage.size));
  if (isSentence && (amongEquals || passage.lines.length > 1)) return false;
  if (passage.size > 1.4 * text.size) return true;
  if (passage.size > LARGER * text.size) return standsApart;
  return standsApart && leadsText && isPlainHeading(passage, next, text);
}

export function markHeadings(passages: Passage[], bodySize: number): void {
  const lines = passages.flatMap((passage) => passage.lines);
  const pageSize = commonest(lines, (line) => line.size, textLength) ?? 0;
  const length = lines.reduce((sum, line) => sum + line.text.length, 0);
  const size = length > FULL_PAGE ? Math.max(bodySize, pageSize) : bodySize;
  const font = commonest(lines, (line) => line.font, textLength) ?? "";
  passages.forEach((passage, i) => {
    if (isHeading(passage, passages[i + 1], { size, font })) passage.kind = "heading";
  });
}

/** Orders headings by weight: by size, and within a size by how they are numbered and cased. */
export function headingRank(passage: Passage): number {
  const text = wordsOf(passage);
  const isMinor = /^(?:\d+\.\d|[A-H]\.?$|[A-H]\. )/.test(text);
  const isMajor = /^[IVX]+(?:\.|$)/.test(text) || isCapitals(text) || chapterLabel(text) !== "";
  return Math.round(passage.size) + (isMinor ? -0.25 : isMajor ? 0.25 : 0);
}
