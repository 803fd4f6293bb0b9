import isEqual from "lodash-es/isEqual";
import mapValues from "lodash-es/mapValues";
import * as v from "valibot";
import type { Disk } from "./disk";
import { Pace } from "./pace";
import type { Seats } from "./seats";

const PATH = "narration/notebook.json";

const pagesSchema = v.object({
  msPerEffort: v.record(v.string(), v.number()),
  seats: v.record(v.string(), v.array(v.nullable(v.string()))),
  playedBooks: v.array(v.string()),
});

/** What narration remembers between launches. It outlives a cleared cache, and holds no text. */
export class Notebook {
  readonly loaded: Promise<void>;
  /** Most recent first. */
  playedBooks: string[] = [];
  private paces: Record<string, Pace> = {};
  private seats: Record<string, Seats> = {};

  constructor(private readonly disk: Disk) {
    this.loaded = disk.read(PATH, pagesSchema).then((pages) => {
      if (!pages) return;
      this.paces = mapValues(pages.msPerEffort, (ms) => new Pace(ms));
      this.seats = pages.seats;
      this.playedBooks = pages.playedBooks;
    });
  }

  paceOf(voiceRef: string): Pace {
    return (this.paces[voiceRef] ??= new Pace());
  }

  seatsFor(language: string): Seats | undefined {
    return this.seats[language];
  }

  noteSeats(language: string, seats: Seats): void {
    if (isEqual(seats, this.seats[language])) return;
    this.seats[language] = seats;
    this.save();
  }

  notePlayed(bookId: string): void {
    if (this.playedBooks[0] === bookId) return;
    this.playedBooks = [...new Set([bookId, ...this.playedBooks])];
    this.save();
  }

  /** Forgets the books that have nothing cached, but for the latest, which is about to. */
  keepBooks(cached: ReadonlySet<string>): void {
    this.playedBooks = this.playedBooks.filter((id, index) => index === 0 || cached.has(id));
  }

  save(): void {
    const pages: v.InferOutput<typeof pagesSchema> = {
      msPerEffort: mapValues(this.paces, (pace) => pace.msPerEffort),
      seats: this.seats,
      playedBooks: this.playedBooks,
    };
    void this.disk.inTurn((files) => files.write(PATH, JSON.stringify(pages)));
  }
}
