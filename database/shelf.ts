import noop from "lodash-es/noop";
import { AUDIO_FOLDER } from "./fileStore";
import { BOOKS_FOLDER, bookIdsIn, paths, recordKey } from "./layout";
import type { Book, Position } from "./model";
import { BookGoneError, DiskFullError, type ShelvedBook } from "./repository";
import { bookSchema, decode, encode, positionSchema } from "./schemas";
import type { Stores } from "./stores";
import { Turns } from "./turns";

const lastUsedAt = ({ book }: ShelvedBook): number => book.lastOpenedAt ?? book.importedAt;

/**
 * Decides which books exist. A book exists while its record does: writing it ends an import, and
 * removing it is the deletion. A spare copy lies among the book's files, written after the record
 * and removed before it, so a spare with no sound record always means that the record was lost.
 */
export class Shelf {
  private readonly turns = new Turns();

  constructor(private readonly stores: Stores) {}

  async list(): Promise<ShelvedBook[]> {
    const { records } = this.stores;
    const ids = bookIdsIn(await records.keys(), "book");
    const values = await records.getMany(
      ids.flatMap((id) => [recordKey("book", id), recordKey("position", id)]),
    );
    return ids
      .flatMap((id, index) => {
        const book = decode(bookSchema, values[2 * index]);
        const position = decode(positionSchema, values[2 * index + 1]);
        return book?.id === id ? [{ book, position }] : [];
      })
      .sort((a, b) => lastUsedAt(b) - lastUsedAt(a));
  }

  async has(id: string): Promise<boolean> {
    return (await this.stores.records.get(recordKey("book", id))) !== null;
  }

  add(book: Book): Promise<Book> {
    return this.turns.take(book.id, () => this.writeWithSpare(book));
  }

  update(id: string, changes: Partial<Book>): Promise<Book> {
    return this.turns.take(id, async () => {
      const book = await this.read(id);
      if (!book) throw new BookGoneError();
      const changed = { ...book, ...changes };
      return changed.title === book.title ? this.write(changed) : this.writeWithSpare(changed);
    });
  }

  savePosition(position: Position): Promise<void> {
    const { bookId } = position;
    return this.turns.take(bookId, async () => {
      if (!(await this.has(bookId))) return;
      await this.stores.records.set(
        recordKey("position", bookId),
        encode(positionSchema, position),
      );
    });
  }

  remove(id: string): Promise<void> {
    return this.turns.take(id, async () => {
      const { files, records } = this.stores;
      await files.remove(paths.spareRecord(id));
      await records.remove(recordKey("book", id)).catch(async (error) => {
        if (!(error instanceof DiskFullError)) throw error;
        // Even a removal needs room on a phone, and deleting a book is how a reader makes room.
        await files.remove(paths.book(id));
        await records.remove(recordKey("book", id));
      });
      // The book is gone by now, and the next sweep takes whatever this fails to.
      await this.removeRemains(id).catch(noop);
    });
  }

  /** The order of these reads is what makes a sweep safe beside an import in another tab. */
  async sweep(): Promise<void> {
    const { records, files, claims } = this.stores;
    const keys = await records.keys();
    const withAudio = await files.subfolders(AUDIO_FOLDER);
    const withFiles = new Set(await files.subfolders(BOOKS_FOLDER));
    const importing = new Set(await claims.claimed());
    const sound = new Set((await this.list()).map(({ book }) => book.id));

    const withRecords = [...bookIdsIn(keys, "book"), ...bookIdsIn(keys, "position")];
    for (const id of new Set([...withFiles, ...withAudio, ...withRecords])) {
      if (importing.has(id)) continue;
      if (!withFiles.has(id)) await this.removeIfFileless(id);
      else if (!sound.has(id)) await this.turns.take(id, () => this.restoreOrClear(id));
    }
  }

  /** A browser that crashes can forget a record's removal, though the files did go. */
  private async removeIfFileless(id: string): Promise<void> {
    // A second look, since a folder that Android fails to list seems empty.
    if ((await this.stores.files.readText(paths.chapters(id))) === null) await this.remove(id);
  }

  private async restoreOrClear(id: string): Promise<void> {
    if (await this.read(id)) return;
    const spare = await this.stores.files.readText(paths.spareRecord(id));
    const book = decode(bookSchema, spare);
    if (book) await this.write(book);
    else if (spare === null && !(await this.has(id))) await this.removeRemains(id);
  }

  private async read(id: string): Promise<Book | null> {
    const book = decode(bookSchema, await this.stores.records.get(recordKey("book", id)));
    return book?.id === id ? book : null;
  }

  /** Gives the book as stored, which can be with a shorter title. */
  private async write(book: Book): Promise<Book> {
    const json = encode(bookSchema, book);
    await this.stores.records.set(recordKey("book", book.id), json);
    return JSON.parse(json);
  }

  private async writeWithSpare(book: Book): Promise<Book> {
    const stored = await this.write(book);
    // The change has been made, and a missing spare is no reason to report otherwise.
    await this.stores.files.write(paths.spareRecord(book.id), JSON.stringify(stored)).catch(noop);
    return stored;
  }

  private async removeRemains(id: string): Promise<void> {
    await this.stores.files.remove(paths.book(id));
    await this.stores.files.remove(paths.audio(id));
    await this.stores.records.remove(recordKey("position", id));
  }
}
