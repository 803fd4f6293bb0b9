import type { Segment } from "./segment";

const MOST_FAILURES_IN_A_ROW = 5;

/** The sentence whose turn it is and the one after it, passing over short runs of failed ones. */
export function lineUpOf(segments: readonly Segment[]): Segment[] | "tooManyFailures" {
  const lineUp: Segment[] = [];
  let failuresInARow = 0;
  for (const segment of segments) {
    if (segment.state.kind !== "failed") {
      failuresInARow = 0;
      if (lineUp.push(segment) === 2) break;
    } else if (++failuresInARow === MOST_FAILURES_IN_A_ROW) {
      return lineUp.length > 0 ? lineUp : "tooManyFailures";
    }
  }
  return lineUp;
}
