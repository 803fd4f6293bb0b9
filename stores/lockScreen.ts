import { useLibrary } from "./libraryStore";
import { usePlayback } from "./playbackStore";
import { useReader } from "./readerStore";
import { audioSession, repository } from "./services";

/** Keeps the lock screen on the open book. iOS rebuilds its controls on each change, so few go. */
export function startLockScreen(): void {
  let described = "";

  async function describe(): Promise<void> {
    const { bookId, playhead } = usePlayback.getState();
    const book = useLibrary.getState().books.find(({ id }) => id === bookId);
    const chapter = playhead && useReader.getState().openBook?.chapters[playhead.chapterIndex];
    const key = book && chapter ? `${book.id} ${chapter.index} ${book.title}` : "";
    if (key === described) return;
    described = key;
    if (!book || !chapter) return audioSession.describe(null);
    const coverUri = await repository.coverUri(book).catch(() => null);
    if (key !== described) return;
    audioSession.describe({
      title: book.title,
      author: book.author,
      chapterTitle: chapter.title,
      coverUri,
    });
  }

  usePlayback.subscribe((state, before) => {
    if (state.playhead?.chapterIndex !== before.playhead?.chapterIndex) void describe();
  });
  useLibrary.subscribe((state, before) => {
    if (state.books !== before.books) void describe();
  });
}
