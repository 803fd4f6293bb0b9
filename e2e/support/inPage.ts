// These run in the page, so each stands alone.

/** Finds the text from `first` to `last`, selects it if asked, and gives its first line's box. */
export function findInChapter({
  first,
  last,
  select,
}: {
  first: string;
  last: string;
  select: boolean;
}) {
  const walker = document.createTreeWalker(
    document.querySelector("article")!,
    NodeFilter.SHOW_TEXT,
  );
  const nodes: Text[] = [];
  while (walker.nextNode()) nodes.push(walker.currentNode as Text);
  const whole = nodes.map((node) => node.data).join("");
  const from = whole.indexOf(first);
  const to = whole.indexOf(last, from);

  function pointAt(offset: number, isEnd: boolean): [Text, number] {
    for (const node of from < 0 || to < 0 ? [] : nodes) {
      if (offset < node.length + Number(isEnd)) return [node, offset];
      offset -= node.length;
    }
    throw new Error(`Not on the page: ${first} … ${last}`);
  }

  const range = document.createRange();
  range.setStart(...pointAt(from, false));
  range.setEnd(...pointAt(to + last.length, true));
  if (select) {
    getSelection()!.removeAllRanges();
    getSelection()!.addRange(range);
  }
  const { x, y, width, height } = range.getClientRects()[0];
  return { x, y, width, height };
}

/** Everything that the app holds in the browser: its records' keys and its files' paths. */
export async function listStorage() {
  const result = <T>(request: IDBRequest<T>) =>
    new Promise<T>((resolve) => (request.onsuccess = () => resolve(request.result)));
  const names = Object.keys(localStorage);
  for (const { name } of await indexedDB.databases()) {
    const database = await result(indexedDB.open(name!));
    for (const store of database.objectStoreNames) {
      const keys = await result(database.transaction(store).objectStore(store).getAllKeys());
      names.push(...keys.map(String));
    }
    database.close();
  }
  return names.sort();
}
