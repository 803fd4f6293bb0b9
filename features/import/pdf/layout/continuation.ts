import { isUnspaced } from "../scripts";
import { firstLine, isNote, isSameSize, isSmaller, lastLine, type Passage } from "./passage";
import { isFull, isStub } from "./passages";
import {
  endsInBrokenWord,
  endsSentence,
  startsLowerCase,
  startsWithBullet,
  startsWithEnumerator,
} from "./wording";

/** Room for a page or two of figures between a sentence's halves. */
const MAX_PAGES_AHEAD = 3;
const MAX_PASSAGES_AHEAD = 120;

/** Space within a column ends a paragraph, unless a tall formula or odd spacing made it. */
function continuesAfterGap(passage: Passage, next: Passage): boolean {
  const [end, start] = [lastLine(passage), firstLine(next)];
  if (!isSameSize(passage.size, next.size) || startsWithEnumerator(start)) return false;
  if (startsLowerCase(start) && endsInBrokenWord(end)) return true;
  if (endsSentence(end) || !isFull(end, start) || start.gapped) return false;
  const looksAlike = passage.lines.length > 1 && start.font === end.font && !isStub(start);
  const isLongUnspaced = isUnspaced(end.text.at(-1)!) && !end.gapped && end.text.length > 30;
  return startsLowerCase(start) || ((looksAlike || isLongUnspaced) && !next.indented);
}

/** The end of a column or a page ends no paragraph, unless its lines show that it does. */
function continuesAfterBreak(passage: Passage, next: Passage): boolean {
  const [end, start] = [lastLine(passage), firstLine(next)];
  const [ended, full] = [endsSentence(end), isFull(end, start)];
  if (startsLowerCase(start) && !startsWithEnumerator(start)) {
    // The pages of a scan differ a little in size.
    const nearInSize = Math.abs(passage.size - next.size) < 0.15 * passage.size;
    return nearInSize && (full || endsInBrokenWord(end) || (!ended && !isStub(end)));
  }
  if (
    !full ||
    !isSameSize(passage.size, next.size) ||
    (end.gapped && (start.gapped || /\d$/.test(end.text)))
  )
    return false;
  if (startsWithEnumerator(start)) return !ended && !/[;,]$|\b(?:and|or)$/.test(end.text);
  return !ended || !next.indented;
}

function continues(passage: Passage, next: Passage, acrossBreak: boolean): boolean {
  if (next.kind !== "text" || startsWithBullet(firstLine(next))) return false;
  return acrossBreak ? continuesAfterBreak(passage, next) : continuesAfterGap(passage, next);
}

/** Not a table's row or a figure's label. */
function isRunningText(passage: Passage, size: number): boolean {
  const line = firstLine(passage);
  return (
    passage.kind === "text" &&
    isSameSize(passage.size, size) &&
    !passage.lines.every((each) => each.gapped) &&
    (passage.lines.length > 1 || line.room < 0.15 * line.measure || endsSentence(line))
  );
}

/**
 * Whether a sentence may pass over these to reach `next`. A formula or a list belongs where it
 * stands, so they must be a figure or a table with its caption, or be set in other type.
 */
function mayPassOver(between: Passage[], passage: Passage, next: Passage): boolean {
  const hasCaption = between.some(({ kind }) => kind === "caption");
  const others = between.filter((each) => !isNote(each));
  const isMainText = (each: Passage): boolean =>
    each.kind === "text" && each.lines.length > 2 && isSmaller(passage.size, each.size);
  if (others.some(isMainText)) return false;
  if (startsLowerCase(firstLine(next))) {
    return hasCaption || others.every(({ size }) => !isSameSize(size, passage.size));
  }
  const isMinor = (each: Passage): boolean =>
    each.kind === "text" && (hasCaption || isSmaller(each.size, passage.size));
  return !next.indented && others.every(isMinor);
}

/** The index of the passage that goes on with the one at `index`, or -1. */
export function findContinuation(passages: Passage[], index: number): number {
  const passage = passages[index];
  if (passage.kind !== "text" || passages[index + 1]?.follows === "line") return -1;
  const end = lastLine(passage);
  const isCutOff = !endsSentence(end) && !end.gapped && end.room < 0.2 * end.measure;

  let acrossBreak = false;
  let pastNotes = false;
  /** A short line after the break is the sentence's end, unless it turns out to open a table. */
  let unlessTable = -1;
  const limit = Math.min(passages.length, index + MAX_PASSAGES_AHEAD);
  for (let i = index + 1; i < limit; i++) {
    const next = passages[i];
    if (next.pageIndex - passage.pageIndex > MAX_PAGES_AHEAD) break;
    acrossBreak ||= next.follows === "jump" || next.kind === "caption";
    if (isNote(next)) continue;

    const isText = isRunningText(next, passage.size);
    if (!pastNotes && continues(passage, next, acrossBreak)) {
      if (isText || !acrossBreak || !isCutOff) return i;
      unlessTable = i;
    }
    if (!isCutOff) break;
    pastNotes = true;
    if (!isText) continue;
    const between = passages.slice(index + 1, i);
    if (acrossBreak && continues(passage, next, true) && mayPassOver(between, passage, next))
      return i;
    break;
  }
  return unlessTable;
}
