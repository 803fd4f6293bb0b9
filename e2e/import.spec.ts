import { truncate, writeFile } from "node:fs/promises";
import { makePdf } from "@/features/import/pdf/testing/makePdf";
import { makeEpub } from "@/features/import/testing/makeEpub";
import { novel, sentence, TITLE } from "./support/books";
import { expect, test } from "./support/fixtures";

const ofBooks = async (app) => (await app.stored()).filter((name) => /\bbooks?[:/]/.test(name));
const longNovel = () => novel({ chapters: 400, sentences: 600 });

test("the sample goes through the real import", async ({ app }) => {
  await app.press("Try a sample");
  await expect(app.current.first()).toBeVisible();
  await app.press("Play");
  await app.expectSounding(await app.currentText());
});

test("the same file again offers the book that is there", async ({ app }) => {
  await app.import(novel());
  await app.press("Next sentence", "Back to Library");
  await app.pick(novel(), "copy.epub");
  await expect(app.text(`already in your library, as “${TITLE}”`)).toBeVisible();
  await app.press("Open book");
  await app.expectCurrent(sentence(1, 2));
  await app.press("Back to Library");
  await expect(app.button(/^Options for/)).toHaveCount(1);
});

test("each bad file is refused with its cause, and leaves nothing", async ({ app }, info) => {
  const tooLarge = info.outputPath("large.epub");
  await writeFile(tooLarge, "");
  await truncate(tooLarge, 220e6);
  const refusals = [
    [novel().slice(0, 900), "cut.epub", /^This file can't be opened.{10}/],
    [new Uint8Array(), "empty.pdf", /^This file can't be opened.*empty/],
    [tooLarge, undefined, /^This file can't be opened.*200 MB/],
    [await makePdf({ pages: [[]] }), "scan.pdf", /^No readable text found.{10}/],
  ];
  for (const [file, name, wording] of refusals) {
    await app.pick(file, name);
    await expect(app.page.getByRole("alert").locator("> :last-child")).toHaveText(wording);
    await app.press("Close");
  }
  expect(await ofBooks(app)).toEqual([]);
});

test("Cancel in mid-import leaves no book and no files", async ({ app }) => {
  await app.pick(longNovel());
  await expect.poll(() => ofBooks(app), { intervals: [20] }).not.toEqual([]);
  await app.press("Cancel");
  await expect.poll(() => ofBooks(app)).toEqual([]);
  await expect(app.text("No books yet")).toBeVisible();
});

test("a kill in mid-import leaves no book and no files", async ({ app }) => {
  await app.pick(longNovel());
  await expect.poll(() => ofBooks(app), { intervals: [20] }).not.toEqual([]);
  await app.killAndRelaunch();
  await expect(app.text("No books yet")).toBeVisible();
  await expect.poll(() => ofBooks(app)).toEqual([]);
});

test("a full disk gives a clear error and harms no other book", async ({ app }) => {
  await app.import(novel());
  await app.press("Next sentence", "Back to Library");
  const before = await ofBooks(app);
  await app.page.evaluate(() => {
    IDBObjectStore.prototype.put = () => {
      throw new DOMException("Full", "QuotaExceededError");
    };
  });

  await app.pick(novel({ title: "Another" }));
  await expect(app.page.getByRole("alert")).toContainText("no room left");
  await app.press("Close");
  await app.open(TITLE);
  await app.press("Add bookmark");
  await expect(app.page.getByRole("alert")).toContainText("Couldn't save the bookmark");
  await expect(app.button("Add bookmark")).toBeVisible();

  await app.killAndRelaunch();
  expect(await ofBooks(app)).toEqual(before);
  await app.open(TITLE);
  await app.expectCurrent(sentence(1, 2));
});

test("no markup in a title or a chapter runs or fetches", async ({ app }) => {
  const own = `${app.origin}/from-the-book`;
  const fetched = [];
  app.context.on(
    "request",
    (request) => request.url().startsWith(own) && fetched.push(request.url()),
  );
  const title = `<img src="${own}" onerror="window.ran=1">`;
  const body = `<p onclick="window.ran=1" style="background:url(${own})">Plain words stay.</p>
    <script>window.ran=1</script><style>@import url(${own});</style><link rel="stylesheet" href="${own}"/>
    <img src="${own}" onerror="window.ran=1"/><iframe src="${own}"></iframe><video poster="${own}"></video>
    <svg onload="window.ran=1"><image href="${own}"/></svg><object data="${own}"></object>
    <p><a href="javascript:window.ran=1">A link</a> and <a href="${own}">another</a>.</p>
    <p>&lt;script&gt;window.ran=1&lt;/script&gt; is text.</p>`;
  await app.import(makeEpub({ title, chapters: [{ title: title.replace("img", "image"), body }] }));

  for (const words of ["Plain words", "A link", "another"]) await app.tap(words);
  await expect(app.page.getByRole("article")).toContainText(
    "<script>window.ran=1</script> is text.",
  );
  await app.press("Contents", "Back to Reader", "Back to Library");
  await expect(app.card(title)).toContainText(title);
  expect(await app.page.evaluate(() => window.ran)).toBeUndefined();
  expect(fetched).toEqual([]);
});
