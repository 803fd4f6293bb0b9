import { commonest, textLength } from "../statistics";
import { firstLine, isSmaller, lastLine, type Passage } from "./passage";
import {
  chapterLabel,
  endsSentence,
  isRomanNumeral,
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

const wordsOf = (passage: Passage): string => passage.lines.map((line) => line.text).join(" ");
const isCapitals = (text: string): boolean => /\p{Lu}{3}/u.test(text) && !/\p{Ll}/u.test(text);

/** Not a formula, a row of figures or an ornament. */
function isWords(text: string): boolean {
  const letters = text.replace(/[^\p{L}\p{M}]/gu, "").length;
  return /\p{L}{3}|\p{Lo}/u.test(text) && letters > 0.4 * text.length && !/[={}]/.test(text);
}

function isHeading(
  passage: Passage,
  next: Passage | undefined,
  size: number,
  font: string,
): boolean {
  if (passage.kind !== "text" || passage.lines.length > MAX_LINES) return false;
  const text = wordsOf(passage);
  const line = firstLine(passage);
  if (text.length > MAX_LENGTH || startsWithBullet(line)) return false;
  const standsApart = passage.follows !== "line";
  const leadsText = next?.kind === "text" && next.follows !== "jump" && !firstLine(next).gapped;

  const isNumeral =
    /^(?:\d{1,3}|[A-Z]+)\.?$/.test(text) &&
    (!/[A-Z]{2}/.test(text) || isRomanNumeral(text.replace(".", "")));
  if (isNumeral)
    return (
      standsApart &&
      leadsText &&
      next.follows === "gap" &&
      !isSmaller(passage.size, size) &&
      isWords(firstLine(next).text) &&
      !startsLowerCase(firstLine(next))
    );
  if (!isWords(text) && !chapterLabel(text)) return false;
  const isSentence = passage.lines.length > 1 && /[.,。]$/.test(text) && !isCapitals(text);
  if (passage.size > LARGER * size)
    return passage.size > 1.4 * size || (standsApart && !isSentence && !startsLowerCase(line));

  if (!standsApart || text.length > MAX_PLAIN_LENGTH || startsLowerCase(line)) return false;
  const label = chapterLabel(text);
  if (label === text) return true;
  const isClause =
    /[,;:，、]$/.test(text) || (endsSentence(lastLine(passage)) && !isCapitals(text));
  if (isClause || line.gapped || !leadsText || startsLowerCase(firstLine(next))) return false;
  if (isSmaller(passage.size, size) && !(isCapitals(text) && passage.size > 0.8 * size))
    return false;
  const ownFont = passage.lines.every(
    (each) => each.font !== font && each.font !== firstLine(next).font,
  );
  return (
    ownFont || isCapitals(text) || (label !== "" && lastLine(passage).room > 0.15 * line.measure)
  );
}

export function markHeadings(passages: Passage[], bodySize: number): void {
  const lines = passages.flatMap((passage) => passage.lines);
  const pageSize = commonest(lines, (line) => line.size, textLength) ?? 0;
  const length = lines.reduce((sum, line) => sum + line.text.length, 0);
  const size = length > FULL_PAGE ? Math.max(bodySize, pageSize) : bodySize;
  const font = commonest(lines, (line) => line.font, textLength) ?? "";
  passages.forEach((passage, i) => {
    if (isHeading(passage, passages[i + 1], size, font)) passage.kind = "heading";
  });
}

/** Orders headings by weight: by size, and within a size by how they are numbered and cased. */
export function headingRank(passage: Passage): number {
  const text = wordsOf(passage);
  const isMajor =
    /^(?:[IVX]+\.?(?: |$)|\d+\.? \D)/.test(text) || isCapitals(text) || chapterLabel(text) !== "";
  return Math.round(passage.size) + (isMajor ? 0.5 : 0);
}
