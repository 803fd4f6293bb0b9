import { firstLine, isSmaller, lastLine, type Passage } from "./passage";
import { endsSentence, hasLeader, startsLowerCase } from "./wording";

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
