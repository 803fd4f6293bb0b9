import type { Claims } from "@/database/stores";

const PREFIX = "library/importing:";

/** Every tab sees a Web Lock, and the browser frees it when its tab dies. */
export const claims: Claims = {
  claim: (bookId) =>
    new Promise((granted, refused) => {
      navigator.locks
        .request(PREFIX + bookId, () => new Promise<void>((end) => granted(end)))
        .catch(refused);
    }),
  async claimed() {
    const { held = [] } = await navigator.locks.query();
    return held.flatMap(({ name }) => (name?.startsWith(PREFIX) ? name.slice(PREFIX.length) : []));
  },
};
