import { useEffect, useState } from "react";

export type Loaded<T> =
  { kind: "loading" } | { kind: "ready"; value: T } | { kind: "failed"; error: unknown };

/**
 * Runs `load` whenever it changes, and aborts the run before. The last outcome stays until the next
 * one comes, so nothing flickers.
 */
export function useLoaded<T>(load: (signal: AbortSignal) => Promise<T>): Loaded<T> {
  const [loaded, setLoaded] = useState<Loaded<T>>({ kind: "loading" });
  useEffect(() => {
    const run = new AbortController();
    const settle = (outcome: Loaded<T>): void => {
      if (!run.signal.aborted) setLoaded(outcome);
    };
    load(run.signal).then(
      (value) => settle({ kind: "ready", value }),
      (error: unknown) => settle({ kind: "failed", error }),
    );
    return () => run.abort();
  }, [load]);
  return loaded;
}

export function valueOf<T>(loaded: Loaded<T>): T | undefined {
  return loaded.kind === "ready" ? loaded.value : undefined;
}
