import isEqual from "lodash-es/isEqual";
import type { Script } from "./script";
import type { ScriptChapter, Sentence } from "./scriptChapter";

/** The one position, which the voice and the listener's jumps both move. */
export class Position {
  /** A jump that waits for its chapter. Only the latest one lands. */
  private flight: Promise<Sentence> | null = null;

  constructor(
    private readonly script: Script,
    public sentence: Sentence,
    private readonly onLanding: () => void,
  ) {}

  get isJumping(): boolean {
    return this.flight !== null;
  }

  /** The place keeps its identity unless it really moves, since each new one is saved. */
  follow(sentence: Sentence): void {
    if (sentence === this.sentence) return;
    const { place } = this.sentence;
    this.sentence = isEqual(place, sentence.place) ? { ...sentence, place } : sentence;
  }

  /** Stays at the same offset of a chapter whose text has changed. */
  revise(chapter: ScriptChapter): void {
    const { chapterIndex, charStart } = this.sentence.place;
    if (chapterIndex === chapter.bounds.index) this.follow(chapter.sentenceAt(charStart));
  }

  seek(offset: number): void {
    const { chapter } = this.sentence;
    if (chapter.readable && this.script.chapterAt(offset).index === chapter.bounds.index) {
      this.land(chapter.sentenceAt(offset));
    } else {
      void this.fly(this.script.sentenceAt(offset));
    }
  }

  /** Starts from where the last jump will land, so that quick presses add up. */
  skip(find: (from: Sentence) => Promise<Sentence | null>): void {
    const origin = this.flight ?? Promise.resolve(this.sentence);
    void this.fly(origin.then(async (from) => (await find(from)) ?? from));
  }

  private async fly(flight: Promise<Sentence>): Promise<void> {
    this.flight = flight;
    const sentence = await flight;
    if (this.flight === flight) this.land(sentence);
  }

  private land(sentence: Sentence): void {
    this.flight = null;
    this.follow(sentence);
    this.onLanding();
  }
}
