import { create } from "zustand";
import type { Marks } from "@/database/model";
import { newId } from "@/device/ids";
import { repository } from "./services";
import { attempt } from "./toast";

interface MarksState extends Marks {
  bookId: string | null;
}

type Mark<Kind extends keyof Marks> = Marks[Kind][number];

/** The open book's marks. One shows here only once it is stored. */
export const useMarks = create<MarksState>(() => ({
  bookId: null,
  highlights: [],
  bookmarks: [],
  simplifications: [],
  askNotes: [],
}));

const NOUNS: Record<keyof Marks, string> = {
  highlights: "highlight",
  bookmarks: "bookmark",
  simplifications: "simplification",
  askNotes: "note",
};

function show(
  kind: keyof Marks,
  bookId: string,
  id: string,
  replacement: Mark<keyof Marks>[],
): void {
  useMarks.setState((state) => {
    if (state.bookId !== bookId) return state;
    return { [kind]: [...state[kind].filter((mark) => mark.id !== id), ...replacement] };
  });
}

export function saveMark<Kind extends keyof Marks>(kind: Kind, mark: Mark<Kind>): Promise<boolean> {
  return attempt(`Couldn't save the ${NOUNS[kind]}`, async () => {
    await repository.saveMark(kind, mark);
    show(kind, mark.bookId, mark.id, [mark]);
  });
}

export function removeMark(kind: keyof Marks, { bookId, id }: Mark<keyof Marks>): Promise<boolean> {
  return attempt(`Couldn't remove the ${NOUNS[kind]}`, async () => {
    await repository.removeMark(kind, bookId, id);
    show(kind, bookId, id, []);
  });
}

/** The fields that every new mark starts with. */
export function newMark(bookId: string): Pick<Mark<keyof Marks>, "id" | "bookId" | "createdAt"> {
  return { id: newId(), bookId, createdAt: Date.now() };
}
