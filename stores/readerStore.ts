import { create } from "zustand";
import type { Book, Chapter, HtmlSlice } from "@/database/model";
import { OpenBook } from "@/features/reading/openBook";
import type { ShownChapter } from "@/features/text/shownChapter";
import type { Span } from "@/features/text/span";
import { noteOpened, removeBook, useLibrary } from "./libraryStore";
import { useMarks } from "./marksStore";
import { usePlayback } from "./playbackStore";
import { giveWay, narration, repository } from "./services";

/** What the Reader draws. It trails the position only while another chapter is being read in. */
export interface PageContent {
  chapter: Chapter;
  shown: ShownChapter;
  slices: HtmlSlice[];
  sentence: Span;
}

interface ReaderState {
  openBook: OpenBook | null;
  page: PageContent | null;
  unreadable: boolean;
  revealCount: number;
  /** Where the last jump left from. It is offered while the position stays within `reached`. */
  wayBack: { offset: number; reached: Span } | null;
}

const CLOSED: ReaderState = {
  openBook: null,
  page: null,
  unreadable: false,
  revealCount: 0,
  wayBack: null,
};

export const useReader = create<ReaderState>(() => CLOSED);

/** Each counts its requests, so that a slow one cannot overwrite a later one. */
let openings = 0;
let pageLoads = 0;

export async function openForReading(book: Book): Promise<void> {
  if (useReader.getState().openBook?.id !== book.id || useReader.getState().unreadable) {
    void closeBook();
    const opening = openings;
    try {
      const [chapters, marks] = await Promise.all([
        repository.readChapters(book.id),
        repository.readMarks(book.id),
      ]);
      if (opening !== openings) return;
      const openBook = new OpenBook(book, chapters, marks.simplifications, repository, giveWay);
      useMarks.setState({ bookId: book.id, ...marks });
      useReader.setState({ openBook });
      await narration.open(openBook, useLibrary.getState().offsets[book.id] ?? 0);
    } catch {
      if (opening === openings) useReader.setState({ unreadable: true });
    }
  }
  await noteOpened(book);
}

/** Takes effect at once, and resolves when nothing more will be written for the book. */
export function closeBook(): Promise<void> {
  openings++;
  pageLoads++;
  useReader.setState(CLOSED);
  return narration.close();
}

export async function deleteBook(id: string): Promise<boolean> {
  if (useReader.getState().openBook?.id === id) await closeBook();
  return removeBook(id);
}

async function loadPage(): Promise<void> {
  const { openBook, page } = useReader.getState();
  const index = usePlayback.getState().playhead?.chapterIndex;
  if (!openBook || index === undefined) return;
  const load = ++pageLoads;
  try {
    const [shown, slices] = await Promise.all([
      openBook.loadChapter(index),
      page?.chapter.index === index ? page.slices : repository.readChapterHtml(openBook.id, index),
    ]);
    const sentence = usePlayback.getState().playhead;
    if (load !== pageLoads || sentence?.chapterIndex !== index) return;
    const chapter = openBook.chapters[index];
    useReader.setState({ page: { chapter, shown, slices, sentence }, unreadable: false });
  } catch {
    if (load === pageLoads) useReader.setState({ unreadable: true });
  }
}

usePlayback.subscribe(({ playhead }, before) => {
  if (!playhead || playhead === before.playhead) return;
  const { page, unreadable } = useReader.getState();
  if (page?.chapter.index === playhead.chapterIndex && !unreadable) {
    useReader.setState({ page: { ...page, sentence: playhead } });
  } else if (playhead.chapterIndex !== before.playhead?.chapterIndex) {
    void loadPage();
  }
});

useMarks.subscribe(({ bookId, simplifications }, before) => {
  const { openBook } = useReader.getState();
  if (!openBook || bookId !== openBook.id || simplifications === before.simplifications) return;
  openBook.setSimplifications(simplifications);
  for (const simplification of simplifications) {
    if (!before.simplifications.includes(simplification)) narration.textChanged(simplification);
  }
  void loadPage();
});
