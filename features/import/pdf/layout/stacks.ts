import type { Line } from "../extraction";
import { commonest } from "../statistics";
import { isSameSize, type Passage, type SetLine } from "./passage";
import { endsInBrokenWord, endsSentence, isCaseless, startsLowerCase } from "./wording";

/** Lines of one size, set one under another with no space between. */
export interface Stack<L extends Line = SetLine> {
  lines: L[];
  follows: Exclude<Passage["follows"], "line">;
  left: number;
  right: number;
}

const USUAL_LEADING = 1.2;

/** The page's line spacing in ems, judged where a sentence plainly goes on. */
function leadingOf(lines: Line[]): number {
  const drops = lines.slice(1).flatMap((line, i) => {
    const above = lines[i];
    const drop = (line.baseline - above.baseline) / line.size;
    const wraps =
      above.right - above.left > 12 * above.size && !above.gapped && !endsSentence(above);
    return wraps && drop > 0.8 && drop < 3 ? [Math.round(drop * 10) / 10] : [];
  });
  return Math.max(
    USUAL_LEADING,
    commonest(
      drops,
      (drop) => drop,
      () => 1,
    ) ?? 0,
  );
}

function stackLines(lines: Line[]): Stack<Line>[] {
  const leading = leadingOf(lines);
  const stacks: Stack<Line>[] = [];
  lines.forEach((line, i) => {
    const [stack, above] = [stacks.at(-1), lines[i - 1]];
    const drop = above ? (line.baseline - above.baseline) / Math.max(line.size, above.size) : -1;
    // An OCR layer's sizes are guesses, so a sentence that goes on counts for more.
    const goesOn = (): boolean =>
      Math.abs(line.size - above.size) < 0.25 * above.size &&
      startsLowerCase(line) &&
      !endsSentence(above);
    if (
      stack &&
      drop > 0.4 &&
      drop < 1.17 * leading &&
      line.left < stack.right + 2 * line.size &&
      line.right > stack.left - 2 * line.size &&
      (isSameSize(line.size, above.size) || goesOn())
    ) {
      stack.lines.push(line);
      stack.left = Math.min(stack.left, line.left);
      stack.right = Math.max(stack.right, line.right);
    } else {
      const { left, right } = line;
      stacks.push({ lines: [line], follows: above && drop > -0.5 ? "gap" : "jump", left, right });
    }
  });
  return stacks;
}

/** Whether its lines end because they reach a margin, as those of verse, a list or a table do not. */
function wraps({ lines, left, right }: Stack<Line>): boolean {
  const { size } = lines[0];
  if (lines.length < 3 || right - left < 8 * size) return false;
  const reaching = lines.filter(
    (line) => right - line.right < 0.15 * (right - left) && !line.gapped,
  );
  const flush = reaching.filter((line) => right - line.right < 1.1 * size);
  const flowing = lines.filter(
    (line, i) =>
      endsInBrokenWord(line) ||
      (i > 0 && (startsLowerCase(line) || (isCaseless(line) && !endsSentence(lines[i - 1])))),
  );
  return (
    flush.length >= Math.max(right - left < 16 * size ? 5 : 3, 0.5 * lines.length) ||
    (reaching.length >= 0.4 * lines.length && flowing.length >= 0.3 * lines.length)
  );
}

/** The right margin where the stack is justified, which a stray long line does not move. */
function justifiedEdge({ lines }: Stack<Line>): number | undefined {
  const edge = commonest(
    lines,
    (line) => Math.round(line.right),
    () => 1,
  )!;
  const flush = lines.filter((line) => Math.abs(line.right - edge) < 1);
  return flush.length >= Math.max(3, 0.45 * lines.length) ? edge : undefined;
}

/** Finds each line's margin: its own stack's, or else that of the running text around it. */
export function measureStacks(lines: Line[], usualMeasure: number): Stack[] {
  const stacks = stackLines(lines);
  const columns = stacks.filter(wraps).map((stack) => ({ stack, edge: justifiedEdge(stack) }));
  const pageLeft = Math.min(...stacks.map((stack) => stack.left));
  const pageRight = Math.max(...stacks.map((stack) => stack.right), pageLeft + usualMeasure);

  return stacks.map((stack) => {
    const slack = 2 * stack.lines[0].size;
    const column =
      columns.find((each) => each.stack === stack) ??
      columns
        .filter(
          (each) => each.stack.left < stack.left + slack && each.stack.right > stack.right - slack,
        )
        .sort((a, b) => a.stack.right - a.stack.left - (b.stack.right - b.stack.left))[0];
    const left = column?.stack.left ?? pageLeft;
    const right = column ? (column.edge ?? column.stack.right) : pageRight;
    const measure = (line: Line): SetLine => {
      const room = right - line.right;
      const lacksHyphenWidth = !!column?.edge && room > 0.18 * line.size && room < 0.5 * line.size;
      return { ...line, room, measure: right - left, lacksHyphenWidth };
    };
    return { ...stack, left, lines: stack.lines.map(measure) };
  });
}
