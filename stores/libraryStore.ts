import differenceBy from "lodash-es/differenceBy";
import { create } from "zustand";
import type { Book, Position } from "@/database/model";
import { repository } from "./services";
import { attempt, reportFailure } from "./toast";

interface LibraryState {
  /** Most recently opened first. */
  books: Book[];
  /** Apart from the books, so that a moving voice redraws one card and not the grid. */
  offsets: Record<string, number | undefined>;
}

export const useLibrary = create<LibraryState>(() => ({ books: [], offsets: {} }));

/** Shows each stored book that is not shown yet. What is shown may be newer, so it stays. */
export async function addMissingBooks(): Promise<void> {
  const shelf = await repository.listBooks();
  const { books, offsets } = useLibrary.getState();
  const missing = differenceBy(
    shelf,
    books.map((book) => ({ book })),
    "book.id",
  );
  if (missing.length === 0) return;
  const theirOffsets = missing.map(({ book, position }) => [book.id, position?.charOffset]);
  useLibrary.setState({
    books: [...books, ...missing.map(({ book }) => book)],
    offsets: { ...Object.fromEntries(theirOffsets), ...offsets },
  });
}

function others(id: string): Book[] {
  return useLibrary.getState().books.filter((book) => book.id !== id);
}

export async function noteOpened(book: Book): Promise<void> {
  useLibrary.setState({ books: [book, ...others(book.id)] });
  await attempt("Couldn't save the library's order", () =>
    repository.updateBook(book.id, { lastOpenedAt: Date.now() }),
  );
}

export function renameBook(id: string, title: string): Promise<boolean> {
  return attempt("Couldn't rename the book", async () => {
    const renamed = await repository.updateBook(id, { title });
    useLibrary.setState(({ books }) => ({
      books: books.map((book) => (book.id === id ? renamed : book)),
    }));
  });
}

export function removeBook(id: string): Promise<boolean> {
  return attempt("Couldn't delete the book", async () => {
    await repository.deleteBook(id);
    useLibrary.setState({ books: others(id) });
  });
}

/** The position whose save failed, until a later one succeeds. */
let unsaved: Position | null = null;

export async function savePosition(position: Position): Promise<void> {
  useLibrary.setState(({ offsets }) => ({
    offsets: { ...offsets, [position.bookId]: position.charOffset },
  }));
  try {
    await repository.savePosition(position);
    unsaved = null;
  } catch (error) {
    // A disk that stays full would otherwise raise a toast at every sentence.
    if (!unsaved) reportFailure("Couldn't save your place", error);
    unsaved = position;
  }
}

/**
 * Each move is saved as it happens, so only a failed save is left to write. Writing the position
 * regardless would let an idle browser tab undo the reading done in another.
 */
export function flushPosition(): void {
  if (unsaved) void savePosition(unsaved);
}
