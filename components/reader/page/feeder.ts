import { around, overlaps, type Span } from "@/features/text/span";
import type { Column } from "./column";
import type { PageProps } from "./pageProps";
import type { Sheet } from "./sheets";
import type { Viewport } from "./viewport";

/** How many characters are drawn on each side of the view, and how many may stay there. */
const REACH = 16_000;
const KEPT = 24_000;
/** The pause between sheets, in which the browser paints and handles input. */
const REST_MS = 30;

interface Host {
  readonly props: PageProps;
  /** `joined` sheets touch the drawn ones; others take their place. */
  draw: (sheets: Sheet[], joined: boolean) => void;
}

/** Keeps the column drawn round the view: what is in sight at once, then one sheet at a time. */
export class Feeder {
  private drawnRevision: number | null = null;
  private loading = false;
  private rest: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly column: Column,
    private readonly viewport: Viewport,
    private readonly host: Host,
    private readonly signal: AbortSignal,
  ) {}

  feed(): void {
    if (this.loading || this.signal.aborted) return;
    const { drawn, chapter } = this.column;
    const { offset } = this.viewport.place;
    if (!drawn || !this.column.holds(offset) || this.drawnRevision !== this.host.props.revision) {
      const screen = Math.min(REACH, window.innerHeight / this.column.pixelsPerChar);
      return void this.load(around(offset, Math.ceil(screen)), false);
    }
    if (this.rest) return;

    const ahead = drawn.charEnd < chapter.charEnd ? drawn.charEnd - offset : Infinity;
    const behind = drawn.charStart > chapter.charStart ? offset - drawn.charStart : Infinity;
    if (Math.min(ahead, behind) < REACH) {
      const next = ahead <= behind ? drawn.charEnd : drawn.charStart - 1;
      return void this.load({ charStart: next, charEnd: next + 1 }, true);
    }
    this.dropFarSheets();
  }

  private async load(span: Span, joined: boolean): Promise<void> {
    const { revision, loadSheets } = this.host.props;
    this.loading = true;
    const sheets = await loadSheets(revision, span);
    if (this.signal.aborted) return;
    if (sheets.length) {
      this.drawnRevision = revision;
      this.host.draw(sheets, joined);
    }
    this.loading = false;
    this.restThenFeed();
  }

  private restThenFeed(): void {
    clearTimeout(this.rest);
    this.rest = setTimeout(() => {
      this.rest = undefined;
      this.feed();
    }, REST_MS);
  }

  private dropFarSheets(): void {
    if (this.viewport.inUsersHands || this.host.props.selected) return;
    const kept = around(this.viewport.place.offset, KEPT);
    if (this.column.sheets.every((sheet) => overlaps(sheet, kept))) return;
    this.restThenFeed();
    this.viewport.keepThrough(() => this.column.keepOnly(kept));
  }
}
