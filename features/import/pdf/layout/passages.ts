import type { Line } from "../extraction";
import { isUnspaced } from "../scripts";
import { commonest, textLength } from "../statistics";
import type { Passage, SetLine } from "./passage";
import { measureStacks } from "./stacks";
import {
  chapterLabel,
  endsInBrokenWord,
  endsSentence,
  hasLeader,
  isCaseless,
  startsLowerCase,
  startsWithBullet,
  startsWithEnumerator,
  startsWithMarker,
} from "./wording";

/** Whether the next line's first word had no room on this one, so that nobody chose to end it. */
export function isFull(line: SetLine, next: Line): boolean {
  if (isUnspaced(next.text[0]) || isUnspaced(line.text.at(-1)!)) {
    const latinWord = /^[!-~]*/.exec(next.text)![0];
    // With no capitals to go by, an open sentence on a long line is taken to go on.
    const isProse = line.measure > 24 * line.size && !line.gapped;
    const slack = isProse && !endsSentence(line) ? 0.2 * line.measure : 0;
    return line.room < Math.max(slack, (2.2 + 0.6 * latinWord.length) * line.size);
  }
  // Two short words are often tied together, as "Mr. Smith" and "§ 12" are.
  const word = /^(?:\S{1,3} )?\S+/.exec(next.text)![0];
  const width = ((next.right - next.left) / next.text.length) * (word.length + 1);
  return line.room < 1.15 * width + 0.5 * line.size;
}

export function isStub(line: SetLine): boolean {
  return line.room > 0.5 * line.measure;
}

function startsParagraph(
  line: SetLine,
  open: SetLine[],
  margin: number,
  largerThanText: boolean,
): boolean {
  const [above, aboveIsFirst] = [open.at(-1)!, open.length === 1 && !startsLowerCase(open[0])];
  if (startsWithBullet(line) || startsWithMarker(line) || hasLeader(above)) return true;
  if (endsInBrokenWord(above)) return false;
  if (chapterLabel(above.text) === above.text && aboveIsFirst) return true;
  const ended = endsSentence(above);
  if (largerThanText && !ended) return /^\d+\.\d/.test(line.text);
  if (above.gapped && line.gapped && (!startsLowerCase(line) || /\d$/.test(above.text)))
    return true;

  const full = isFull(above, line);
  const shifts = Math.abs(line.left - above.left) > 0.6 * line.size;
  if (startsWithEnumerator(line)) {
    // After a full line it may as well be a citation's number or a dash.
    const inList = shifts || startsWithEnumerator(open[0]) || above.text.endsWith(":");
    const hangs = startsWithEnumerator(open[0]) && above.left - line.left > 0.6 * line.size;
    if (!full || hangs || (inList && (ended || /;(?: and| or)?$/.test(above.text)))) return true;
  }
  if (!ended && (startsLowerCase(line) || (isCaseless(line) && line.font === above.font)))
    return !full && isStub(above) && !above.text.endsWith(",");
  const nearlyFull =
    above.room < 0.2 * above.measure && /[\p{Ll},]$/u.test(above.text) && line.font === above.font;
  if (!full) return !nearlyFull;
  if (!(ended || above.text.endsWith("—")) || startsLowerCase(line)) return false;
  // Under a first line a shift is that line's own indent or label, and a second indent a new start.
  return aboveIsFirst ? !shifts && line.left - margin > 0.6 * line.size : shifts;
}

/** Parts a page's lines wherever a paragraph ends, or something else comes between. */
export function splitPassages(
  lines: Line[],
  pageIndex: number,
  body: { size: number; measure: number },
): Passage[] {
  return measureStacks(lines, body.measure).flatMap((stack) => {
    const groups: SetLine[][] = [];
    for (const line of stack.lines) {
      const group = groups.at(-1);
      const large = line.size > 1.3 * body.size;
      if (group && !startsParagraph(line, group, stack.left, large)) group.push(line);
      else groups.push([line]);
    }
    return groups.map((group, i): Passage => {
      const margin = group[1]?.left ?? groups[i + 1]?.[0].left ?? stack.left;
      return {
        kind: "text",
        lines: group,
        pageIndex,
        size: commonest(group, (line) => line.size, textLength)!,
        follows: i === 0 ? stack.follows : "line",
        indented: group[0].left - margin > 0.6 * group[0].size,
      };
    });
  });
}
