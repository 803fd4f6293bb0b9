import type { Claims } from "./stores";

/** Enough where one process has the library to itself. */
export function createProcessClaims(): Claims {
  const bookIds = new Set<string>();
  return {
    async claim(bookId) {
      bookIds.add(bookId);
      return () => bookIds.delete(bookId);
    },
    claimed: async () => [...bookIds],
  };
}
