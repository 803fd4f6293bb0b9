import debounce from "lodash-es/debounce";
import { useCallback, useEffect, useMemo, useState } from "react";
import type { BookSearch, SearchHit } from "@/features/search/bookSearch";
import { type Loaded, useLoaded } from "./useLoaded";

const TYPING_DELAY_MS = 200;

interface Search {
  /** The value is null while the query is blank. */
  results: Loaded<{ query: string; hits: SearchHit[] } | null>;
  onType: (query: string) => void;
  onSubmit: () => void;
}

export function useSearch(search: BookSearch): Search {
  const [query, setQuery] = useState("");
  const onType = useMemo(() => debounce(setQuery, TYPING_DELAY_MS), []);

  useEffect(() => void search.warmUp(), [search]);

  const find = useCallback(
    async (signal: AbortSignal) =>
      query.trim() ? { query, hits: await search.find(query, signal) } : null,
    [search, query],
  );
  return { results: useLoaded(find), onType, onSubmit: onType.flush };
}
