import debounce from "lodash-es/debounce";
import { useEffect, useMemo } from "react";
import { createStore, type StoreApi, useStore } from "zustand";
import type { BookSearch, SearchHit } from "@/features/search/bookSearch";

const TYPING_DELAY_MS = 200;

type Results = { kind: "blank" | "failed" } | { kind: "found"; query: string; hits: SearchHit[] };

interface Search {
  results: Results;
  onType: (query: string) => void;
  onSubmit: () => void;
}

/** A store, since React draws a store's change at once and its own state only in a later task. */
function createSearchStore(search: BookSearch): StoreApi<Search> {
  let running: AbortController | undefined;
  return createStore<Search>((set) => {
    async function run(query: string): Promise<void> {
      running?.abort();
      const { signal } = (running = new AbortController());
      try {
        const hits = query.trim() ? await search.find(query, signal) : null;
        if (!signal.aborted)
          set({ results: hits ? { kind: "found", query, hits } : { kind: "blank" } });
      } catch {
        if (!signal.aborted) set({ results: { kind: "failed" } });
      }
    }
    const onType = debounce(run, TYPING_DELAY_MS);
    return { results: { kind: "blank" }, onType, onSubmit: onType.flush };
  });
}

export function useSearch(search: BookSearch): Search {
  useEffect(() => void search.warmUp(), [search]);
  return useStore(useMemo(() => createSearchStore(search), [search]));
}
