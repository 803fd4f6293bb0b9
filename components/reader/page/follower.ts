import clamp from "lodash-es/clamp";
import { contains, type Span } from "@/features/text/span";
import type { Band, Column } from "./column";
import type { PageProps } from "./pageProps";
import { BEYOND, type Place, Viewport } from "./viewport";

/** As shares of the view's height: where a sentence is brought to, and how low it may reach. */
const READING_LINE = 0.25;
const LOWEST_SPOKEN = 0.8;
/** Less of a line than this many pixels cannot be read. */
const SLIVER = 12;

interface Host {
  readonly props: PageProps;
  onMove: () => void;
}

/** Ties the view to the one position: the view follows the voice, and the position the eye. */
export class Follower {
  readonly viewport: Viewport;
  private following = true;
  /** What was last given to `onEyeMoved`, whose echo must not scroll the page. */
  private eyeOffset: number | null = null;

  constructor(
    scroller: HTMLElement,
    private readonly column: Column,
    private readonly host: Host,
    signal: AbortSignal,
  ) {
    this.viewport = new Viewport(
      scroller,
      column,
      {
        preferredPlace: () => this.visibleSentencePlace(),
        onMove: () => host.onMove(),
        onResize: () => this.noticeResize(),
        onUserScroll: () => this.noticeUserScroll(),
        onUserSettle: () => this.noticeUserSettle(),
      },
      signal,
    );
    this.viewport.place = this.readingPlace();
    host.props.onFollowingChange(true);
  }

  update(before: PageProps): void {
    const { sentence, playing, revealCount, selected } = this.host.props;
    if (revealCount !== before.revealCount || (playing && !before.playing)) return this.reveal();
    if (sentence.charStart === before.sentence.charStart) return;

    const echo = !playing && this.eyeOffset !== null && contains(sentence, this.eyeOffset);
    this.eyeOffset = null;
    if (echo) this.viewport.retakePlace();
    else if (!playing) this.reveal();
    // Moving the page would pull a selection from under the finger.
    else if (selected || this.viewport.inUsersHands) this.stopUnlessInSight();
    else if (this.following) this.reveal();
  }

  /** Brings the sentence into view and follows it from here on. */
  reveal(): void {
    this.setFollowing(true);
    const band = this.sentenceBand();
    const { top, bottom } = this.viewport.band;
    const lowest = this.host.props.playing ? top + LOWEST_SPOKEN * (bottom - top) : bottom;
    const arrived = this.column.holds(this.viewport.place.offset);
    if (arrived && band && band.top >= top - 1 && band.bottom <= lowest + 1) {
      this.viewport.retakePlace();
    } else {
      this.viewport.glideTo(this.readingPlace());
    }
  }

  private get sentence(): Span {
    return this.host.props.sentence;
  }

  private sentenceBand(): Band | null {
    const band = this.column.bandOfSentence(this.sentence.charStart);
    const view = this.viewport.band;
    return band && band.bottom > view.top + SLIVER && band.top < view.bottom - SLIVER ? band : null;
  }

  private readingPlace(): Place {
    const { charStart, charEnd } = this.column.chapter;
    const offset = clamp(this.sentence.charStart, charStart, charEnd - 1);
    if (offset === charStart) return this.viewport.start;
    const { height } = this.viewport;
    // With no room to place it in, `noticeResize` places it once there is some.
    if (!height) return { offset, y: BEYOND };
    const band = this.column.bandOfSentence(this.sentence.charStart);
    const tall = band
      ? band.bottom - band.top
      : (this.sentence.charEnd - offset) * this.column.pixelsPerChar;
    return { offset, y: clamp((height - tall) / 2, SLIVER, READING_LINE * height) };
  }

  private visibleSentencePlace(): Place | null {
    const offset = this.sentence.charStart;
    const top = this.sentenceBand() && this.column.topOf(offset);
    return top === null ? null : { offset, y: top - this.viewport.band.top };
  }

  /** A view that got shorter, or was hidden, must not leave the sentence below its edge. */
  private noticeResize(): void {
    const { place, height } = this.viewport;
    if (place.offset === this.sentence.charStart && place.y > height - SLIVER) {
      this.viewport.jumpTo(this.readingPlace());
    }
  }

  private noticeUserScroll(): void {
    if (this.host.props.playing) this.stopUnlessInSight();
  }

  private noticeUserSettle(): void {
    const { playing, onEyeMoved } = this.host.props;
    const inSight = this.sentenceBand() !== null;
    this.setFollowing(inSight || !playing);
    if (inSight || playing) return;
    this.eyeOffset = this.firstVisibleSentence();
    if (this.eyeOffset !== null) onEyeMoved(this.eyeOffset);
  }

  /** The first whole one; failing that, as with very large type, the first that shows at all. */
  private firstVisibleSentence(): number | null {
    const view = this.viewport.band;
    let partial: number | null = null;
    for (const [{ sentenceStart }, { top }] of this.column.runsBelow(view.top + SLIVER)) {
      if (top >= view.bottom) break;
      partial ??= sentenceStart;
      const band = this.column.bandOfSentence(sentenceStart);
      if (band && band.top >= view.top - 1 && band.bottom <= view.bottom + 1) return sentenceStart;
    }
    return partial;
  }

  private stopUnlessInSight(): void {
    if (!this.sentenceBand()) this.setFollowing(false);
  }

  private setFollowing(following: boolean): void {
    if (following === this.following) return;
    this.following = following;
    this.host.props.onFollowingChange(following);
  }
}
