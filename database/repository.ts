import type { ByteSource, PickedFile } from "./fileStore";
import type {
  Book,
  Chapter,
  ChapterText,
  HtmlSlice,
  LinkTargets,
  Marks,
  Position,
  Settings,
} from "./model";

export class DiskFullError extends Error {
  constructor() {
    super("There is no room left on this device. Free some space and try again.");
  }
}

export interface ShelvedBook {
  book: Book;
  position: Position | null;
}

export interface BookDetails extends Pick<Book, "title" | "author" | "language"> {
  chapters: Chapter[];
  linkTargets: LinkTargets;
  cover: { mediaType: string; bytes: Uint8Array } | null;
}

/** A book being imported. Nothing of it shows until `commit`, and a kill leaves nothing behind. */
export interface BookDraft {
  copyIn(file: PickedFile): Promise<{ source: ByteSource; contentHash: string }>;
  addChapter(index: number, text: ChapterText, slices: HtmlSlice[]): Promise<void>;
  commit(details: BookDetails): Promise<Book>;
  discard(): Promise<void>;
}

/** A write has reached storage when it resolves, and changes nothing when it rejects. */
export interface Repository {
  /** Most recently opened first. A damaged record is left out and harms no other. */
  listBooks(): Promise<ShelvedBook[]>;
  startDraft(format: Book["format"]): BookDraft;
  updateBook(id: string, changes: Partial<Pick<Book, "title" | "lastOpenedAt">>): Promise<Book>;
  deleteBook(id: string): Promise<void>;
  /** Removes what a killed import or deletion left. Safe while other work goes on. */
  sweep(): Promise<void>;

  openSource(book: Book): Promise<ByteSource>;
  /** An address that an image view can show, or null where the book has no cover. */
  coverUri(book: Book): Promise<string | null>;
  readChapters(bookId: string): Promise<Chapter[]>;
  readChapterText(bookId: string, index: number): Promise<ChapterText>;
  readChapterHtml(bookId: string, index: number): Promise<HtmlSlice[]>;
  readLinkTargets(bookId: string): Promise<LinkTargets>;

  savePosition(position: Position): Promise<void>;

  /** Each list in the order of creation. */
  readMarks(bookId: string): Promise<Marks>;
  /** Adds the mark, or replaces the one with its id. */
  saveMark<Kind extends keyof Marks>(kind: Kind, mark: Marks[Kind][number]): Promise<void>;
  removeMark(kind: keyof Marks, bookId: string, id: string): Promise<void>;

  readSettings(): Promise<Settings>;
  saveSettings(settings: Settings): Promise<void>;
}
