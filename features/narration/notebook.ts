import isEqual from "lodash-es/isEqual";
import mapValues from "lodash-es/mapValues";
import * as v from "valibot";
import type { Disk } from "./disk";
import { Pace } from "./pace";
import type { Seats } from "./seats";

const PATH = "narration/notebook.json";
/** Books that were played longer ago than this many all count as the least recent. */
const REMEMBERED_BOOKS = 200;

const pagesSchema = v.object({
  msPerEffort: v.record(v.string(), v.pipe(v.number(), v.minValue(1), v.maxValue(1000))),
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
    this.playedBooks = [...new Set([bookId, ...this.playedBooks])].slice(0, REMEMBERED_BOOKS);
    this.save();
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
