import { contains, type Span } from "@/features/text/span";
import type { Voicing } from "./casting";
import { Lookahead } from "./lookahead";
import { Pace } from "./pace";
import { Player, type Stage } from "./player";
import { Position } from "./position";
import type { Preparation } from "./preparer";
import type { Script } from "./script";
import type { Sentence } from "./scriptChapter";
import type { SegmentCache } from "./segmentCache";
import type { Studio } from "./studio";
import type { NarratedBook, NarrationState, Narrator } from "./types";

/** One open book: its position, its window and its player. */
export class Reading implements Stage {
  readonly position: Position;
  readonly lookahead: Lookahead;
  readonly player: Player;
  voicing: Voicing = { kind: "unknown" };
  pace = new Pace();
  private playedSinceSave = false;

  constructor(
    readonly book: NarratedBook,
    private readonly script: Script,
    first: Sentence,
    private readonly cache: SegmentCache,
    private readonly studio: Studio,
  ) {
    this.position = new Position(script, first, () => this.land());
    this.lookahead = new Lookahead(
      script,
      first.place.charStart,
      (effort) => this.pace.estimateMs(effort, studio.speed),
      studio.onChange,
    );
    this.player = new Player(this, studio);
  }

  get narrator(): Narrator | null {
    return this.voicing.kind === "narrator" ? this.voicing.narrator : null;
  }

  get state(): NarrationState {
    const { chapter, place } = this.position.sentence;
    return {
      bookId: this.book.id,
      playhead: place,
      status: this.player.status,
      narrator: this.narrator,
      readyAhead: this.lookahead.readiness,
      chapterLeftMs: Math.round(this.pace.estimateMs(chapter.effortFrom(place), this.studio.speed)),
    };
  }

  get nextPreparation(): Preparation | undefined {
    const { narrator, cache } = this;
    const segment = this.lookahead.segments.find(({ state }) => state.kind === "queued");
    return segment && narrator ? { segment, voiceRef: narrator.voiceRef, cache } : undefined;
  }

  /** The files that the window relies on. */
  get livePaths(): string[] {
    const { narrator, cache } = this;
    if (!narrator) return [];
    return this.lookahead.segments.flatMap(({ sentence, filePath }) => [
      cache.pathOf(sentence.place.chapterIndex, narrator.voiceRef),
      ...(filePath ? [filePath] : []),
    ]);
  }

  review(): void {
    this.player.review();
    this.lookahead.fill();
    if (this.player.wantsSound) this.playedSinceSave = true;
    else if (!this.lookahead.segments.some((segment) => segment.isUnprepared)) this.save();
  }

  /** Writes what has been prepared and learned since the last time. */
  save(): void {
    this.cache.save();
    if (this.playedSinceSave) this.studio.notebook.save();
    this.playedSinceSave = false;
  }

  close(): void {
    this.cache.close();
    this.player.pause();
    this.lookahead.stopFilling();
  }

  /** A finished book starts again. */
  play(): void {
    if (this.player.status === "finished") this.jump(0);
    this.player.play();
    this.studio.notebook.notePlayed(this.book.id);
  }

  seek(offset: number): void {
    const { position, player } = this;
    const isThere = !position.isJumping && contains(position.sentence.place, offset);
    // Scrolling keeps naming the paused sentence, which must not lose its last word by that.
    if (!isThere || player.wantsSound) this.jump(offset);
  }

  skipSentence(step: 1 | -1): void {
    this.skip(({ place }) =>
      this.script.walk(step === 1 ? place.charEnd : place.charStart - 1, step).next(),
    );
  }

  /** Back from the first chapter is its start. There is no forward from the last. */
  skipChapter(step: 1 | -1): void {
    const { chapters } = this.book;
    const targetOf = ({ place }: Sentence): Span | undefined =>
      chapters.at(Math.max(0, place.chapterIndex + step));
    if (!this.position.isJumping && !targetOf(this.position.sentence)) return;
    this.skip(async (from) => {
      const target = targetOf(from);
      return target ? this.script.sentenceAt(target.charStart) : null;
    });
  }

  setVoicing(voicing: Voicing): void {
    const before = this.narrator?.voiceRef;
    this.voicing = voicing;
    const after = this.narrator?.voiceRef;
    if (after === before) return;
    this.lookahead.renew();
    if (after) this.pace = this.studio.notebook.paceOf(after);
  }

  /** The old text is read on until the new has loaded, and then gives way to it in one step. */
  textChanged(span: Span): void {
    for (const reloading of this.script.reload(span)) {
      void reloading.then((chapter) => {
        this.position.revise(chapter);
        this.lookahead.revise(chapter, span);
        this.studio.onChange();
      });
    }
  }

  /** The cache's files have been removed. */
  forgetFiles(): void {
    this.cache.forget();
    for (const segment of this.lookahead.segments) {
      if (segment.filePath) segment.state = { kind: "queued" };
    }
  }

  private jump(offset: number): void {
    this.player.leave();
    this.position.seek(offset);
  }

  private skip(find: (from: Sentence) => Promise<Sentence | null>): void {
    this.player.leave();
    this.position.skip(find);
  }

  private land(): void {
    this.lookahead.moveTo(this.position.sentence.place.charStart);
    this.lookahead.forgive();
    this.studio.onChange();
  }
}
