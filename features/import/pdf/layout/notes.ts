import { firstLine, isSameSize, isSmaller, lastLine, type Passage } from "./passage";
import { endsSentence, hasLeader, startsLowerCase, startsWithMarker } from "./wording";

const CAPTION_LABEL =
  /^(?:fig(?:ure|ura|\.)?|tab(?:le|leau|elle|ella|la|ela|\.)|abb(?:ildung|\.)|chart|plate|exhibit|listing|algorithm|рис(?:унок|\.)|таблица|그림|표|[图圖図表]) ?(?:[a-z]?\.?[\d０-９]+(?:[.–-]\d+)*[a-z]?|[ivx]+\b)/i;
const MAX_CAPTION_LINES = 16;

/** "Figure 2: Results" is a caption, and "Figure 2 shows" is text. */
function isCaption(passage: Passage, bodySize: number): boolean {
  const { text } = firstLine(passage);
  const label = CAPTION_LABEL.exec(text);
  if (!label || passage.lines.length > MAX_CAPTION_LINES || startsLowerCase(firstLine(passage)))
    return false;
  const rest = text.slice(label[0].length);
  if (isSmaller(passage.size, bodySize) && !/^ ?[\p{Ll},)]/u.test(rest)) return true;
  if (passage.follows === "line") return false;
  const isTitle = passage.lines.length <= 2 && !endsSentence(lastLine(passage));
  return (
    /^ ?[:：|—–]|^\.(?: |$)|^ \p{Lu}\p{Ll}|^$/u.test(rest) || (isTitle && /^ \p{Lo}/u.test(rest))
  );
}

export function markCaptions(passages: Passage[], bodySize: number): void {
  for (const passage of passages) {
    if (passage.kind === "text" && isCaption(passage, bodySize)) passage.kind = "caption";
  }
}

/** Rows with leaders, and where there are several, the rows between them too. */
export function markContents(passages: Passage[]): void {
  const rows = passages.filter((passage) => hasLeader(lastLine(passage)));
  const span = passages.slice(passages.indexOf(rows[0]), passages.indexOf(rows.at(-1)!) + 1);
  const isTable = rows.length >= 3 && span.every(({ lines }) => lines.length <= 4);
  for (const passage of isTable ? span : rows) passage.kind = "contents";
}

const NOTE_LABEL = /^[[(]?(\d{1,3}|[*∗†‡§①-⑳]+)/;
/** Small print this near the page's foot is a publisher's or an author's notice. */
const FOOT_OF_PAGE = 0.9;

/** The columns of a page, each from top to bottom. */
function columnsOf(passages: Passage[]): Passage[][] {
  const columns: Passage[][] = [];
  for (const passage of passages) {
    if (passage.follows === "jump") columns.push([]);
    columns.at(-1)!.push(passage);
  }
  return columns;
}

/**
 * Footnotes are not spoken, so small type alone is not enough: a quotation or a list of works may
 * end a page too. There must also be a note's label, or a note that runs over from before.
 */
export function markFootnotes(
  passages: Passage[],
  pageHeight: number,
  runningOver?: Passage,
): void {
  const called = new Set(
    passages
      .flatMap((passage) => passage.lines)
      .flatMap(({ text, markers }) =>
        markers
          .filter(([start]) => start > 0)
          .flatMap(([start, end]) => text.slice(start, end).match(/\d+|[^\d\s,()[\]]+/g) ?? []),
      ),
  );
  let textSize = 0;
  for (const column of columnsOf(passages)) {
    // The largest type from each passage down to the column's foot.
    const largestBelow = column.map((passage) => passage.size);
    for (let i = column.length - 2; i >= 0; i--)
      largestBelow[i] = Math.max(largestBelow[i], largestBelow[i + 1]);

    const start = column.findIndex((passage, i) => {
      const line = firstLine(passage);
      const isSmall = isSmaller(largestBelow[i], textSize);
      if (passage.kind === "text" && !isSmall && passage.lines.length > 1) textSize = passage.size;
      if (passage.kind !== "text" || passage.follows === "line") return false;
      const label = NOTE_LABEL.exec(line.text)?.[1];
      const isCalled = label !== undefined && called.has(label);
      if (startsWithMarker(line) && isCalled) {
        const rest = column.slice(i);
        if (
          isSmall ||
          rest.every((each) => each.follows === "line" || startsWithMarker(firstLine(each)))
        )
          return true;
      }
      if (isCalled && isSmaller(largestBelow[i], column[i - 1]?.size ?? 0)) return true;
      if (!isSmall) return false;
      return (
        isCalled ||
        startsWithMarker(line) ||
        /^[*∗†‡①-⑳]/.test(line.text) ||
        (!!runningOver && isSameSize(passage.size, runningOver.size)) ||
        (line.baseline > FOOT_OF_PAGE * pageHeight &&
          line.baseline - lastLine(column[i - 1] ?? passage).baseline > 2.5 * line.size)
      );
    });
    if (start < 0) continue;
    for (const passage of column.slice(start)) passage.kind = "footnote";
    const first = firstLine(column[start]);
    column[start].runsOver =
      !!runningOver &&
      !startsWithMarker(first) &&
      !called.has(NOTE_LABEL.exec(first.text)?.[1] ?? "");
    runningOver = unfinishedFootnote(column);
  }
}

/** The last footnote among them, if it goes on in the next column or on the next page. */
export function unfinishedFootnote(passages: Passage[]): Passage | undefined {
  const note = passages.filter((passage) => passage.kind === "footnote").at(-1);
  if (!note) return undefined;
  const line = lastLine(note);
  return line.room < (endsSentence(line) ? line.size : 0.15 * line.measure) ? note : undefined;
}
