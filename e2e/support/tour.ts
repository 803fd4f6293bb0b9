import { novel, sentence } from "./books";
import { expect } from "./fixtures";

const LONG_TITLE = "A Complete and Unabridged History of the Tide Tables of the Northern Estuaries";

/** Walks through every screen and sheet, and calls `look` on each. It needs a scripted model. */
export async function tour(app, look) {
  await look("empty library");
  await app.pick(new Uint8Array(), "empty.epub");
  await expect(app.page.getByRole("alert")).toBeVisible();
  await look("import error");
  await app.press("Close");

  const book = novel({ title: LONG_TITLE, cover: false });
  await app.import(book);
  await app.press("Add bookmark");
  await look("reader");
  await app.select(sentence(1, 2));
  await look("selection");
  await app.press("Highlight yellow");

  await app.select(sentence(1, 1));
  await app.press("Ask");
  await app.choose("Explain");
  await app.press("Save as note");
  await look("ask");
  await app.press("Close");
  await app.select(sentence(1, 3));
  await app.press("Simplify");
  await app.choose("2 Plain");
  await expect(app.button("Apply")).toBeEnabled();
  await look("simplify");
  await app.press("Apply", "Play");
  await look("reader playing");

  await app.press("Pause", "Open player");
  await look("player");
  await app.press(/^Narrator/);
  await look("narrators");
  await app.press("Close", "Close", "Contents");
  for (const name of ["Chapters", "Bookmarks", "Highlights"]) {
    await app.page.getByRole("tab", { name }).click();
    await look(name.toLowerCase());
  }
  await app.press("Back to Reader");
  await app.search("heron");
  await expect(app.text(/\d matches/)).toBeVisible();
  await look("search");
  await app
    .button(/^Voyage 1: /)
    .first()
    .click();
  await look("after a jump");

  await app.press("Back to Library");
  await look("library");
  await app.pick(book);
  await expect(app.button("Open book")).toBeVisible();
  await look("duplicate");
  await app.press("Cancel", /^Options for/);
  await look("book options");
  await app.press("Rename");
  await look("rename");
  await app.press("Cancel", /^Options for/, "Delete");
  await look("delete");
  await app.press("Cancel", "Settings");
  await look("settings");
}
