import isEqual from "lodash-es/isEqual";
import { Emitter } from "./emitter";
import type { NarrationNotice, NarrationState } from "./types";

export const NO_BOOK: NarrationState = {
  bookId: null,
  playhead: null,
  status: "paused",
  narrator: null,
  readyAhead: 0,
  chapterLeftMs: 0,
};

/** Listeners may call straight back, so they hear nothing until a whole step has been taken. */
export class Announcer {
  readonly changes = new Emitter();
  readonly notices = new Emitter<NarrationNotice>();
  state = NO_BOOK;
  private readonly held: NarrationNotice[] = [];

  hold(notice: NarrationNotice): void {
    this.held.push(notice);
  }

  announce(state: NarrationState): void {
    if (!isEqual(state, this.state)) {
      this.state = state;
      this.changes.emit();
    }
    for (const notice of this.held.splice(0)) this.notices.emit(notice);
  }
}
