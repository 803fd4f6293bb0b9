import { novel, sentence, TITLE } from "./support/books";
import { expect, test } from "./support/fixtures";

test("books are ordered by last opened, with their progress, also after a restart", async ({
  app,
}) => {
  await app.import(novel({ title: "First", chapters: 2 }));
  await app.press("Back to Library");
  await app.import(novel({ title: "Second" }));
  await app.press("Back to Library");
  await app.open("First");
  await app.press("Contents", /^Voyage 2,/, "Next sentence", "Back to Library");

  for (const restart of [false, true]) {
    if (restart) await app.killAndRelaunch();
    await expect(app.button(/, Anonymous$/)).toHaveText([/^First/, /^Second/]);
    await expect(app.page.getByText(/^\d+%$/)).toHaveText([/^5[01]%$/, "0%"]);
  }
});

test("a book is renamed with the keyboard alone", async ({ app }) => {
  await app.import(novel());
  await app.press("Back to Library");
  await app.button(`Options for ${TITLE}`).press("Enter");
  await app.button("Rename").press("Enter");
  const field = app.page.getByRole("textbox", { name: "Title" });
  await field.fill("  ");
  await expect(app.button("Save")).toBeDisabled();
  await field.fill("Tides");
  await field.press("Enter");
  await expect(app.card("Tides")).toBeVisible();
  await app.killAndRelaunch();
  await expect(app.card("Tides")).toBeVisible();
});

test("a deletion that is not confirmed keeps the book", async ({ app }) => {
  await app.import(novel());
  await app.press("Back to Library", `Options for ${TITLE}`, "Delete", "Cancel");
  await app.open(TITLE);
  await app.expectCurrent(sentence(1, 1));
});

test("a damaged record takes no other book with it, and is restored", async ({ app }) => {
  await app.import(novel({ title: "Sound" }));
  await app.press("Back to Library");
  await app.import(novel({ title: "Damaged" }));
  await app.page.evaluate(() => {
    const key = Object.keys(localStorage).find((key) => localStorage[key].includes("Damaged"));
    localStorage[key] = '{"id":';
  });
  await app.killAndRelaunch();
  await expect(app.card("Sound")).toBeVisible();
  await app.open("Damaged");
  await app.expectCurrent(sentence(1, 1));
});

test("bookmarks and highlights survive a restart, lead to their place and can be removed", async ({
  app,
}) => {
  await app.import(novel());
  await app.press("Contents", /^Voyage 4,/);
  await app.expectCurrent(sentence(4, 1));
  await app.press("Next sentence", "Add bookmark");
  await app.select(sentence(4, 5));
  await app.press("Highlight blue");
  await expect(app.page.locator('[data-highlight="blue"]').first()).toBeVisible();
  await app.press("Contents", /^Voyage 1,/);
  await app.killAndRelaunch();
  await app.open(TITLE);

  await app.showContents("Bookmarks");
  await app.press(sentence(4, 2));
  await app.expectCurrent(sentence(4, 2));
  await app.press("Back to where you were");
  await app.expectCurrent(sentence(1, 1));

  await app.showContents("Highlights");
  await app.press(sentence(4, 5));
  await app.expectCurrent(sentence(4, 5));
  await app.showContents("Highlights");
  await app.press("Remove highlight");
  await expect(app.text("No highlights")).toBeVisible();
  await app.page.getByRole("tab", { name: "Bookmarks" }).click();
  await app.press("Remove bookmark");
  await expect(app.text("No bookmarks")).toBeVisible();
});

test("search ignores case and accents, stops at 200 and says when nothing matches", async ({
  app,
}) => {
  await app.import(novel());
  await app.search("A CAFE ON DAY 5 of");
  await expect(app.button(/a café on day 5 of/).first()).toBeVisible();
  await app.page.getByRole("searchbox").fill("voyage");
  await expect(app.text("First 200 matches")).toBeVisible();
  await app.page.getByRole("searchbox").fill("zeppelin");
  await expect(app.text("No matches")).toBeVisible();
});

test("settings take effect and survive a restart", async ({ app }) => {
  await app.press("Settings");
  await app.choose("Dark");
  await app.press("Larger text", "Faster", "Dim less");
  await app.killAndRelaunch();
  await expect(app.page.getByRole("main")).toHaveCSS("background-color", "rgb(34, 34, 34)");
  await app.import(novel());
  await expect(app.current.first()).toHaveCSS("font-size", "20px");
  await app.press("Play");
  await app.expectSounding(sentence(1, 1));
  expect((await app.heard())[0].rate).toBeCloseTo(1.1);
  await app.press("Back to Library", "Settings");
  await expect(app.text("40%")).toBeVisible();
});
