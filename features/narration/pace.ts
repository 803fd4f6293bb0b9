import clamp from "lodash-es/clamp";

/** About 165 words a minute. */
const TYPICAL_MS_PER_EFFORT = 58;
/** No voice is outside these. An engine that ends each sentence at once would seem to be. */
const MS_PER_EFFORT_RANGE = [20, 300] as const;
/** The first guess counts as one short sentence, so real ones soon outweigh it. */
const FIRST_GUESS_EFFORT = 40;
/** Each sentence leaves this much of the weight of those before it. */
const MEMORY = 0.95;
/** Late events can make a sentence seem to take any time at all. */
const MOST_SURPRISE = 3;

/** How fast one narrator talks, learned from the sentences that were heard. */
export class Pace {
  msPerEffort: number;
  private evidence = FIRST_GUESS_EFFORT;

  constructor(firstGuess = TYPICAL_MS_PER_EFFORT) {
    this.msPerEffort = clamp(firstGuess, ...MS_PER_EFFORT_RANGE);
  }

  estimateMs(effort: number, speed: number): number {
    return (effort * this.msPerEffort) / speed;
  }

  learn(effort: number, speed: number, tookMs: number): void {
    const known = this.msPerEffort;
    const seen = clamp((tookMs * speed) / effort, known / MOST_SURPRISE, known * MOST_SURPRISE);
    this.evidence = this.evidence * MEMORY + effort;
    const blended = known + (seen - known) * (effort / this.evidence);
    this.msPerEffort = clamp(blended, ...MS_PER_EFFORT_RANGE);
  }
}
