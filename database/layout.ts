import { AUDIO_FOLDER } from "./fileStore";
import type { Book, Marks } from "./model";

// Where everything lies. A change here is a new storage format: see format.ts.

export const FORMAT_KEY = "format";
export const SETTINGS_KEY = "settings";

type BookRecordKind = "book" | "position";

export const recordKey = (kind: BookRecordKind, bookId: string): string => `${kind}:${bookId}`;

/** The books for which `keys` holds a record of this kind. */
export function bookIdsIn(keys: string[], kind: BookRecordKind): string[] {
  const prefix = recordKey(kind, "");
  return keys.filter((key) => key.startsWith(prefix)).map((key) => key.slice(prefix.length));
}

export const BOOKS_FOLDER = "books";

const bookFolder = (bookId: string): string => `${BOOKS_FOLDER}/${bookId}`;

export const paths = {
  book: bookFolder,
  audio: (bookId: string) => `${AUDIO_FOLDER}/${bookId}`,
  spareRecord: (bookId: string) => `${bookFolder(bookId)}/book.json`,
  source: (bookId: string, format: Book["format"]) => `${bookFolder(bookId)}/source.${format}`,
  cover: (bookId: string, extension: string) => `${bookFolder(bookId)}/cover.${extension}`,
  chapters: (bookId: string) => `${bookFolder(bookId)}/chapters.json`,
  links: (bookId: string) => `${bookFolder(bookId)}/links.json`,
  text: (bookId: string, index: number) => `${bookFolder(bookId)}/text/${index}.json`,
  html: (bookId: string, index: number) => `${bookFolder(bookId)}/html/${index}.json`,
  marks: (bookId: string, kind: keyof Marks) => `${bookFolder(bookId)}/${kind}`,
  mark: (bookId: string, kind: keyof Marks, id: string): string =>
    `${paths.marks(bookId, kind)}/${id}.json`,
};
