import { contains, type Span } from "@/features/text/span";
import type { NarrationState } from "../types";
import type { Listening } from "./listening";
import { nameOf } from "./testBook";

/** Longer than any jump or change of text takes to load. */
const LOADING_MS = 1000;
/** Longer than any deadline: that for a lost end is over a minute for a long sentence at 0.5×. */
const STUCK_MS = 120_000;

/** A sentence in some version of the text, and the original sentence that it stands for. */
interface Line {
  charStart: number;
  original: Span;
  version: number;
}

/**
 * Holds narration to its promises. It sees only what a listener could: the sound that truly came
 * out, the published state and the faults that were put in.
 */
export class Referee {
  readonly breaches: string[] = [];
  private readonly lines = new Map<string, Line>();
  private readonly failures = new Map<string, number>();
  private readonly changedAt = new Map<number, number>();
  private state: NarrationState;
  private lastHeard: Line | null = null;
  private jumpedAt = -Infinity;
  private spokenBeforeJump = 0;
  private progressAt = 0;
  private discord: { what: string; at: number } | null = null;

  constructor(private readonly app: Listening) {
    this.state = app.narration.state;
    for (const chapter of app.book.chapters) this.learnLines(chapter.index, 0);
    app.narration.subscribe((state) => this.onState(state));
    this.watchEngine();
  }

  /** A jump that leads nowhere leaves the voice where it was. */
  noteJump({ mayStay = false } = {}) {
    this.jumpedAt = this.progressAt = this.now;
    if (!mayStay) this.spokenBeforeJump = this.app.synthesizer.spoken.length;
    this.lastHeard = null;
  }

  noteFailure(text: string) {
    this.failures.set(nameOf(text), (this.failures.get(nameOf(text)) ?? 0) + 1);
    this.progressAt = this.now;
  }

  noteChange(chapterIndex: number, original: Span, version: number) {
    this.changedAt.set(original.charStart, this.now);
    this.learnLines(chapterIndex, version);
  }

  /** Called whenever everything has come to rest. */
  look() {
    const { app } = this;
    if (app.mostPreparesAtOnce > 1) this.breaches.push("two prepares ran at once");
    // Within one instant things may be in passing. A discord counts once it has lasted.
    if (this.discord && this.discord.at < this.now) this.breaches.push(this.discord.what);
    const what = this.findDiscord();
    this.discord = what ? { what, at: this.now } : null;

    if (!this.wantsSound || app.synthesizer.sounding) this.progressAt = this.now;
    if (this.now - this.progressAt > STUCK_MS) this.breaches.push(`stuck ${this.state.status}`);
  }

  private get now() {
    return this.app.clock.now();
  }

  private get wantsSound() {
    return this.state.status !== "paused" && this.state.status !== "finished";
  }

  /**
   * A sentence counts as heard once narration could know it: by its end or a later sentence's
   * event, with no stop in between. Before that, saying it again is the only safe thing to do.
   */
  private watchEngine() {
    const { engine, synthesizer } = this.app;
    const { play, stop } = engine;
    let untold: { name: string; spokenBefore: number }[] = [];
    engine.stop = () => ((untold = []), stop());
    engine.play = (utterance, listener) => {
      const handed = { name: nameOf(utterance.text), spokenBefore: synthesizer.spoken.length };
      untold.push(handed);
      play(utterance, (event) => {
        const ended = untold.indexOf(handed) + (event.kind === "end" ? 1 : 0);
        for (const { name, spokenBefore } of untold.splice(0, event.kind === "error" ? 0 : ended)) {
          // The engine dropped this one without a word, so all that follows is out of order.
          if (!this.wasHeard(name, spokenBefore)) break;
          this.onHeard(name);
        }
        listener(event);
      });
    };
  }

  private wasHeard(name: string, spokenBefore: number) {
    return this.app.synthesizer.spoken
      .slice(spokenBefore)
      .some(({ text, outcome }) => outcome === "heard" && nameOf(text) === name);
  }

  private findDiscord() {
    const { synthesizer, session } = this.app;
    const { sounding } = synthesizer;
    if (session.held !== this.wantsSound)
      return `the audio hold is wrong while ${this.state.status}`;
    if (!sounding) return null;
    const name = nameOf(sounding.text);
    if (!this.wantsSound) return `${name} sounds while ${this.state.status}`;
    if (sounding.voice !== this.state.narrator?.voiceRef) return `${name} has the wrong voice`;
    if (!synthesizer.isCaughtUp || sounding.fault === "loseStart") return null;
    const isTinted = this.lines.get(name)!.charStart === this.state.playhead!.charStart;
    return isTinted && this.state.status === "playing"
      ? null
      : `${name} sounds, and is not shown to`;
  }

  private onHeard(name: string) {
    const [last, line] = [this.lastHeard, this.lines.get(name)!];
    this.lastHeard = line;
    if (!last || line.charStart > last.charStart) return;
    const isRewrite = line.version !== last.version && contains(line.original, last.charStart);
    if (!isRewrite) this.breaches.push(`${name} was heard twice or out of order`);
  }

  private onState(state: NarrationState) {
    const before = this.state;
    this.state = state;
    if (state.playhead === before.playhead && state.status === before.status) return;
    this.progressAt = this.now;
    if (before.status === "textOnly" || this.now - this.jumpedAt <= LOADING_MS) return;

    const hasEnded = state.status === "finished" && before.status !== "finished";
    const charEnd = hasEnded ? Infinity : state.playhead!.charStart;
    for (const name of this.shownIn({ charStart: before.playhead!.charStart, charEnd })) {
      if (!this.mayBePassed(name)) this.breaches.push(`the place passed ${name} unheard`);
    }
  }

  private mayBePassed(name: string) {
    const { original } = this.lines.get(name)!;
    // Until a change of text has loaded, it is the old version that is passed.
    const changedAt = this.changedAt.get(original.charStart) ?? -Infinity;
    if (this.now - changedAt <= LOADING_MS || (this.failures.get(name) ?? 0) >= 2) return true;
    return this.wasHeard(name, this.spokenBeforeJump);
  }

  private shownIn(span: Span) {
    const { book } = this.app;
    return book.chapters.flatMap(({ index }) => {
      const shown = book.shown(index);
      return shown.sentenceStarts.flatMap((start, at) =>
        contains(span, start) && shown.spokenText(at) ? nameOf(shown.spokenText(at)) : [],
      );
    });
  }

  private learnLines(chapterIndex: number, version: number) {
    const shown = this.app.book.shown(chapterIndex);
    shown.sentenceStarts.forEach((charStart, index) => {
      const name = nameOf(shown.spokenText(index));
      const original = shown.rewrites.find((each) => contains(each, charStart));
      if (this.lines.has(name)) return;
      this.lines.set(name, { charStart, version, original: original ?? shown.spanOf(index) });
    });
  }
}
