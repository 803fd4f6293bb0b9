import type { Line } from "../extraction";
import { isUnspaced } from "../scripts";
import { commonest, textLength } from "../statistics";
import { accented, asExponent } from "./characters";
import type { Row } from "./rows";
import { RIGHT_TO_LEFT, type Run } from "./runs";

/** In ems. */
const WORD_GAP = 0.13;
const CELL_GAP = 1.8;

const MARKER = /^(?:[[(]?\d{1,3}[\])]?|[*∗†‡§¶‖]{1,3}|[,–-] ?)+$/;
/** What a note marker follows, where an exponent follows a symbol, a unit or a number. */
const BEFORE_MARKER =
  /(?:(?:\p{L}{3}|\d{4}|[%\u2e80-\u9fff])[\p{Pe}\p{Pf}"']*|[.,;:!?…。、，][\p{Pe}\p{Pf}"']*|[”’»」』]) ?$/u;
const FUNCTION_NAME = /\b(?:sin|cos|tan|log|sec)$/;

function isMarker(raised: string, before: string): boolean {
  if (before === "") return MARKER.test(raised) || /^[a-z]$/.test(raised);
  const end = before.slice(-8);
  if (/^[a-z]$|^[ivx]+$/.test(raised)) return /\p{L}{2}[.,;:!?][”’")]?$/u.test(end);
  return MARKER.test(raised) && BEFORE_MARKER.test(end) && !FUNCTION_NAME.test(end);
}

/** Runs against the page's direction, such as English inside Arabic, are read from their far end. */
function readingOrder(row: Row, mirrored: boolean): Row {
  const opposes = ({ text }: Run): boolean =>
    mirrored ? !RIGHT_TO_LEFT.test(text) && /[\p{L}\d]/u.test(text) : RIGHT_TO_LEFT.test(text);
  if (!row.some(opposes)) return row;
  const ordered = [...row];
  for (let start = 0; start < row.length; start++) {
    if (!opposes(row[start])) continue;
    let last = start;
    for (let i = start + 1; i < row.length; i++) {
      if (opposes(row[i])) last = i;
      else if (/\p{L}/u.test(row[i].text)) break;
    }
    for (let i = start; i <= last; i++) {
      // Flipped in place, so that gaps are still measured from left to right.
      const run = row[start + last - i];
      const span = row[start].left + row[last].right;
      ordered[i] = { ...run, left: span - run.right, right: span - run.left, spaced: false };
    }
    start = last;
  }
  return ordered;
}

function needsSpace(before: Run, run: Run, gap: number, mirrored: boolean): boolean {
  // Justified CJK text is spread out, and a gap between its characters is no space.
  if (isUnspaced(before.text.at(-1)!) && isUnspaced(run.text[0])) return gap > 0.9;
  return gap > WORD_GAP || (run.spaced && !mirrored);
}

export function composeLine(row: Row, mirrored: boolean): Line {
  const main = mainRun(row);
  const line: Line = {
    text: "",
    markers: [],
    left: Infinity,
    right: -Infinity,
    baseline: main.baseline,
    size: main.size,
    font: commonest(row, (run) => run.font, textLength)!,
    gapped: false,
  };
  let before: Run | undefined;
  let lastWords = "";
  for (const run of readingOrder(row, mirrored)) {
    let { text } = run;
    const gap = (run.left - line.right) / main.size;
    const raised = run.size < 0.9 * main.size && main.baseline - run.baseline > 0.15 * main.size;
    const endsInMarker = line.markers.at(-1)?.[1] === line.text.length;
    const marks = raised && (endsInMarker ? MARKER.test(text) : isMarker(text, lastWords));
    if (before) {
      const letter = gap < -0.15 && accented(before.text.at(-1)!, text[0]);
      const opensNote = endsInMarker && line.markers[0][0] === 0 && line.markers.length === 1;
      if (letter) {
        line.text = line.text.slice(0, -1);
        text = letter + text.slice(1);
      } else if (!marks && (opensNote || needsSpace(before, run, gap, mirrored))) {
        line.text += " ";
      }
      // A list's label may stand well clear of its item.
      line.gapped ||= gap > CELL_GAP && (before !== row[0] || before.text.length > 5);
    }
    const start = marks && endsInMarker ? line.markers.pop()![0] : line.text.length;
    line.text += raised && !marks ? asExponent(text) : text;
    if (marks) line.markers.push([start, line.text.length]);
    line.left = Math.min(line.left, run.left);
    line.right = Math.max(line.right, run.right);
    lastWords = (lastWords + (gap > WORD_GAP && before ? " " : "") + text).slice(-8);
    before = run;
  }
  return rounded(line);
}

/** The run that sets the line's size and baseline. Small capitals count as their larger initials. */
function mainRun(row: Row): Run {
  const size = commonest(row, (run) => Math.round(run.size * 2), textLength)!;
  const usual = row.filter((run) => Math.round(run.size * 2) === size);
  const longest = usual.reduce((a, b) => (b.text.length > a.text.length ? b : a));
  if (/\p{Ll}/u.test(longest.text)) return longest;
  const larger = (run: Run): boolean =>
    run.size > longest.size && run.size < 1.7 * longest.size && /\p{L}/u.test(run.text);
  return row.find(larger) ?? longest;
}

/** Tenths of a point are exact enough, and short as JSON. */
function rounded(line: Line): Line {
  for (const key of ["left", "right", "baseline", "size"] as const) {
    line[key] = Math.round(line[key] * 10) / 10;
  }
  return line;
}
