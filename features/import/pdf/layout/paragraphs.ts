import type { Pacer } from "@/features/pacer";
import { firstLine, isSameSize, isSmaller, lastLine, type Passage } from "./passage";
import { isFull, isStub } from "./passages";
import {
  endsInBrokenWord,
  endsSentence,
  startsLowerCase,
  startsWithBullet,
  startsWithEnumerator,
} from "./wording";

/** The passages of one paragraph, heading or note. */
export interface Paragraph {
  passages: Passage[];
  /** Whether it was moved out of the paragraph before it, and so starts no chapter. */
  setAside: boolean;
}

/** Room for a page of figures between a sentence's halves. */
const MAX_PAGES_AHEAD = 3;
const MAX_PASSAGES_AHEAD = 120;

const isNote = ({ kind }: Passage): boolean => kind === "footnote" || kind === "caption";

/** Whether `next` goes on with `passage`, from which space or a break of column or page parts it. */
function continues(passage: Passage, next: Passage, acrossBreak: boolean): boolean {
  const [end, start] = [lastLine(passage), firstLine(next)];
  if (next.kind !== "text" || startsWithBullet(start)) return false;
  const [ended, full] = [endsSentence(end), isFull(end, start)];
  if (startsLowerCase(start) && !startsWithEnumerator(start)) {
    const nearInSize =
      Math.abs(passage.size - next.size) < (acrossBreak ? 0.15 : 0.06) * passage.size;
    if (!nearInSize) return false;
    if (endsInBrokenWord(end)) return true;
    return acrossBreak ? full || (!ended && !isStub(end)) : full && !ended && !start.gapped;
  }
  if (!full || !isSameSize(passage.size, next.size) || (start.gapped && end.gapped)) return false;
  if (ended) return acrossBreak && !next.indented && !startsWithEnumerator(start);
  if (acrossBreak) return !(startsWithEnumerator(start) && /[;,]$|\b(?:and|or)$/.test(end.text));
  return (
    passage.lines.length > 1 &&
    !next.indented &&
    !start.gapped &&
    !startsWithEnumerator(start) &&
    start.font === end.font &&
    !isStub(start)
  );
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

/** The index of the passage that goes on with the one at `index`, or -1. */
function findContinuation(passages: Passage[], index: number): number {
  const passage = passages[index];
  if (passage.kind !== "text") return -1;
  const end = lastLine(passage);
  const isCutOff = !endsSentence(end) && end.room < 0.2 * end.measure && !end.gapped;

  let acrossBreak = false;
  /** What lies between, besides notes. */
  const between: Passage[] = [];
  let hasCaption = false;
  const limit = Math.min(passages.length, index + MAX_PASSAGES_AHEAD);
  let fallback = -1;
  for (let i = index + 1; i < limit; i++) {
    const next = passages[i];
    if (next.pageIndex - passage.pageIndex > MAX_PAGES_AHEAD) break;
    if (i === index + 1 && next.follows === "line") break;
    acrossBreak ||= next.follows === "jump" || next.kind === "caption";
    hasCaption ||= next.kind === "caption";
    if (isNote(next)) continue;

    const isText = isRunningText(next, passage.size);
    if (between.length === 0 && continues(passage, next, acrossBreak)) {
      if (isText || !acrossBreak || !isCutOff) return i;
      // This may be the sentence's last words or a table's first row, as a caption would show.
      fallback = i;
    }
    if (!isCutOff) break;
    if (!isText) {
      between.push(next);
      continue;
    }
    // A formula or a list belongs where it stands, so only a figure, a table or other type is passed.
    const isFloat = hasCaption || between.every((each) => !isSameSize(each.size, passage.size));
    const plainlyGoesOn =
      startsLowerCase(firstLine(next)) ||
      (!next.indented &&
        between.every(
          (each) => each.kind === "text" && (hasCaption || isSmaller(each.size, passage.size)),
        ));
    if (acrossBreak && isFloat && plainlyGoesOn && continues(passage, next, true)) return i;
    break;
  }
  return fallback;
}

/** Joins passages across breaks. Whatever stood inside a paragraph comes after it. */
export async function joinParagraphs(passages: Passage[], pacer: Pacer): Promise<Paragraph[]> {
  const paragraphs: Paragraph[] = [];
  let lastFootnote: Passage[] | undefined;
  const begin = (passage: Passage, setAside: boolean): void => {
    if (passage.runsOver && lastFootnote) {
      lastFootnote.push(passage);
      return;
    }
    const own = [passage];
    paragraphs.push({ passages: own, setAside });
    if (passage.kind === "footnote") lastFootnote = own;
  };
  for (let index = 0; index < passages.length; index++) {
    begin(passages[index], isNote(passages[index]));
    const open = paragraphs.at(-1)!;
    for (let next; (next = findContinuation(passages, index)) >= 0; index = next) {
      for (const aside of passages.slice(index + 1, next)) begin(aside, true);
      open.passages.push(passages[next]);
      if (pacer.due) await pacer.rest();
    }
    if (pacer.due) await pacer.rest();
  }
  return paragraphs;
}
