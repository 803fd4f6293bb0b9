import debounce from "lodash-es/debounce";
import type { Band, Column } from "./column";

const SETTLE_MS = 150;
const GLIDE_MS = 420;
/** Further than any chapter is tall, so that the scroller stops at its end. */
export const BEYOND = 1e9;

/** The words at `offset` begin `y` pixels below the top of the view. */
export interface Place {
  offset: number;
  y: number;
}

interface Listener {
  /** The place that matters most to the reader, if there is one in sight. */
  preferredPlace: () => Place | null;
  /** The view shows other text, whoever moved it. */
  onMove: () => void;
  onResize: () => void;
  onUserScroll: () => void;
  onUserSettle: () => void;
}

/**
 * The scroller. It remembers a place in the text, not a scroll position, and returns to that place
 * after each change of layout, as iOS web views have no scroll anchoring. Any scroll that it did
 * not make itself is the user's.
 */
export class Viewport {
  place: Place;
  private scrolling = false;
  private touching = false;
  private knownScrollTop = 0;
  private knownLayout = "";
  private glideFrame = 0;

  constructor(
    private readonly scroller: HTMLElement,
    private readonly column: Column,
    private readonly listener: Listener,
    signal: AbortSignal,
  ) {
    this.place = this.start;
    const resizes = new ResizeObserver(() => {
      if (this.layout() !== this.knownLayout) this.hold();
      if (this.height) listener.onResize();
    });
    resizes.observe(scroller);
    resizes.observe(column.element);

    const options = { signal, passive: true };
    scroller.addEventListener("scroll", () => this.noticeScroll(), options);
    scroller.addEventListener("wheel", () => this.stopGlide(), options);
    scroller.addEventListener("touchstart", (event) => this.noticeTouch(event), options);
    scroller.addEventListener("keydown", (event) => this.noticeKey(event), { signal });
    document.addEventListener("pointerdown", (event) => this.noticePress(event), options);
    signal.addEventListener("abort", () => {
      resizes.disconnect();
      this.settleSoon.cancel();
      cancelAnimationFrame(this.glideFrame);
    });
  }

  get start(): Place {
    return { offset: this.column.chapter.charStart, y: BEYOND };
  }

  /** Zero while another screen covers the page. */
  get height(): number {
    return this.scroller.clientHeight;
  }

  get band(): Band {
    return this.scroller.getBoundingClientRect();
  }

  get inUsersHands(): boolean {
    return this.scrolling || this.touching;
  }

  /** Makes a change to the layout without moving the text that is in sight. */
  keepThrough(change: () => void): void {
    this.noticeScroll();
    change();
    this.hold();
  }

  jumpTo(place: Place): void {
    this.stopGlide();
    this.settleSoon.cancel();
    this.scrolling = false;
    this.place = place;
    this.hold();
  }

  /** Scrolls smoothly to a place close by, and jumps to any other. */
  glideTo({ offset, y }: Place): void {
    const top = this.column.topOf(offset);
    const from = top === null ? Infinity : top - this.band.top;
    const still = document.hidden || matchMedia("(prefers-reduced-motion: reduce)").matches;
    if (still || Math.abs(from - y) > 1.5 * this.height) return this.jumpTo({ offset, y });

    this.jumpTo({ offset, y: from });
    const began = performance.now();
    const step = (): void => {
      const left = Math.max(0, 1 - (performance.now() - began) / GLIDE_MS);
      this.noticeScroll();
      if (this.scrolling) return;
      this.place = { offset, y: y + (from - y) * left ** 3 };
      this.glideFrame = left ? requestAnimationFrame(step) : 0;
      this.hold();
    };
    this.glideFrame = requestAnimationFrame(step);
  }

  /** Takes the place afresh from what is in sight, unless the view is on its way elsewhere. */
  retakePlace(): void {
    if (this.glideFrame || !this.height || !this.column.holds(this.place.offset)) return;
    this.noticeScroll();
    this.place = this.measurePlace();
  }

  private get end(): Place {
    return { offset: this.column.chapter.charEnd - 1, y: -BEYOND };
  }

  private hold(): void {
    const { scroller, column } = this;
    if (this.height && column.holds(this.place.offset)) {
      // Setting scrollTop stops a flick dead on iOS, so during one the margin gives way instead.
      if (!(this.scrolling && column.lift(this.drift()))) {
        column.resetMargins();
        const drift = this.drift();
        if (Math.abs(drift) >= 0.5) scroller.scrollTop += drift;
      }
    }
    this.knownScrollTop = scroller.scrollTop;
    this.knownLayout = this.layout();
    this.listener.onMove();
  }

  /** How far below its place the text lies. */
  private drift(): number {
    return (this.column.topOf(this.place.offset) ?? 0) - this.band.top - this.place.y;
  }

  private layout(): string {
    const { clientWidth, clientHeight, scrollHeight } = this.scroller;
    return `${clientWidth} ${clientHeight} ${scrollHeight}`;
  }

  private measurePlace(): Place {
    const { scrollTop, scrollHeight } = this.scroller;
    if (scrollTop <= 0) return this.start;
    const { band } = this;
    const undrawn = this.column.undrawnOffsetAt(band);
    if (undrawn !== null) {
      return scrollTop + this.height >= scrollHeight - 1 ? this.end : { offset: undrawn, y: 0 };
    }
    const preferred = this.listener.preferredPlace();
    if (preferred) return preferred;
    const [first] = this.column.runsBelow(band.top);
    const offset = first ? first[0].charStart : (this.column.drawn?.charEnd ?? 0) - 1;
    return { offset, y: (this.column.topOf(offset) ?? band.top) - band.top };
  }

  private hasMoved(): boolean {
    return Math.abs(this.scroller.scrollTop - this.knownScrollTop) >= 1;
  }

  private noticeScroll(): void {
    // A browser also scrolls when the content shrinks or the page is hidden.
    if (this.layout() !== this.knownLayout) return this.hold();
    if (!this.hasMoved()) return;
    this.knownScrollTop = this.scroller.scrollTop;
    this.stopGlide();
    this.place = this.measurePlace();
    this.reportUserScroll();
  }

  private reportUserScroll(): void {
    this.scrolling = true;
    this.settleSoon();
    this.listener.onUserScroll();
    this.listener.onMove();
  }

  private noticeTouch({ target }: TouchEvent): void {
    this.touching = true;
    // A touch ends on the element where it began, even if that has left the page by then.
    const release = (): void => void (this.touching = false);
    target?.addEventListener("touchend", release, { once: true });
    target?.addEventListener("touchcancel", release, { once: true });
  }

  /** Play or Back, pressed just after a scroll, must already know where the eye is. */
  private noticePress({ target }: PointerEvent): void {
    if (!this.scroller.contains(target as Node)) this.settleSoon.flush();
  }

  /** The browser's own Home and End would aim at a height that is only an estimate. */
  private noticeKey(event: KeyboardEvent): void {
    if (event.shiftKey || (event.key !== "Home" && event.key !== "End")) return;
    event.preventDefault();
    this.jumpTo(event.key === "Home" ? this.start : this.end);
    this.reportUserScroll();
  }

  private stopGlide(): void {
    cancelAnimationFrame(this.glideFrame);
    this.glideFrame = 0;
  }

  private readonly settleSoon = debounce((): void => {
    const waiting = this.touching || this.hasMoved() || !this.column.holds(this.place.offset);
    if (waiting) return this.settleSoon();
    this.scrolling = false;
    if (this.height) this.listener.onUserSettle();
    this.hold();
  }, SETTLE_MS);
}
