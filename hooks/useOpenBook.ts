import { CommonActions, useNavigation } from "@react-navigation/native";
import { useCallback } from "react";
import type { Book } from "@/database/model";
import { useLibrary } from "@/stores/libraryStore";
import { openForReading, useReader } from "@/stores/readerStore";

/** The library's record of the book that is being read. */
export function useOpenBookRecord(): Book | undefined {
  const id = useReader(({ openBook }) => openBook?.id);
  return useLibrary(({ books }) => books.find((book) => book.id === id));
}

/** Shows a book in the Reader, with only the Library under it. */
export function useShowReader(): (book: Book) => void {
  const navigation = useNavigation();
  return useCallback(
    (book) => {
      void openForReading(book);
      navigation.dispatch((state) =>
        CommonActions.reset({ ...state, index: 1, routes: [state.routes[0], { name: "Reader" }] }),
      );
    },
    [navigation],
  );
}
