import { PDFName, PDFString } from "@cantoo/pdf-lib";
import { column, drawPdf } from "@/features/import/pdf/testing/drawPdf";
import { makePdf } from "@/features/import/pdf/testing/makePdf";
import { expect, test } from "./support/fixtures";

const JAPANESE = ["朝の川には白い霧がかかり、渡し", "舟はゆっくりと向こう岸へ進んで", "いった。"];
const japanesePdf = () =>
  drawPdf({
    pages: [JAPANESE.map((text, i) => ({ text, x: 500 - 18 * i, y: 100, font: "vertical" }))],
  });

const readyWorker = async ({ page }) => page.workers()[0] ?? page.waitForEvent("worker");

test("a sentence is spoken whole across a hyphen and a page", async ({ app }) => {
  const furniture = (n) => [
    { text: "A HISTORY OF THE RIVER", x: 72, y: 50 },
    { text: String(n), x: 170, y: 750 },
  ];
  const pages = [
    ["The pilot studied the old charts of navi-", "gation all through that winter, and then"],
    ["went to sea."],
  ].map((lines, i) => [...furniture(i + 1), ...column(lines)]);
  await app.import(await drawPdf({ pages, title: "Untitled" }), "The Pilot.pdf");
  await app.press("Play");
  await app.expectSounding(
    "The pilot studied the old charts of navigation all through that winter, and then went to sea.",
  );
  await app.press("Back to Library");
  await expect(app.card("The Pilot")).toBeVisible();
});

test("a first PDF that needs CMaps imports offline, and so does a second", async ({ app }) => {
  await readyWorker(app);
  await app.context.setOffline(true);
  await app.import(await japanesePdf(), "川.pdf");
  await app.expectCurrent(JAPANESE.join(""));
  await app.press("Back to Library");
  await app.import(await makePdf({ pages: [["It was late."]] }), "Late.pdf");
  await app.expectCurrent("It was late.");
});

test("markup in a PDF stays text, and its script does not run", async ({ app }) => {
  const markup = '<img src="//pictures.invalid/a" onerror="ran=1"> & <b>more</b>';
  const pdf = await drawPdf({
    title: `<script>ran=1</script>${markup}`,
    pages: [column([markup])],
    outline: [{ title: markup, page: 1 }],
    alter: ({ catalog, context }) =>
      catalog.set(
        PDFName.of("OpenAction"),
        context.obj({ S: "JavaScript", JS: PDFString.of("console.error('ran')") }),
      ),
  });
  await app.import(pdf, "markup.pdf");
  await app.expectCurrent(markup);
  await app.press("Back to Library");
  await expect(app.card("<script>ran=1</script>")).toBeVisible();
  expect(await app.page.evaluate(() => "ran" in window)).toBe(false);
});

test("cancelling ends the reader's worker", async ({ app }) => {
  const page = column(Array(50).fill("The survey party reached the river before dark."));
  const long = await drawPdf({ pages: Array(3000).fill(page) });
  const ended = (await readyWorker(app)).waitForEvent("close");
  await app.pick(long, "long.pdf");
  await expect(app.page.getByRole("progressbar", { name: "Parsing" })).toBeVisible();
  await app.press("Cancel");
  await expect(app.text("No books yet")).toBeVisible();
  await ended;
});
