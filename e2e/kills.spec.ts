import * as fc from "fast-check";
import { novel, sentence, TITLE } from "./support/books";
import { expect, test } from "./support/fixtures";

/** `KILLS=100 npm run test:e2e -- kills` is the long run. */
const KILLS = Number(process.env.KILLS ?? 8);
const GUEST = "The Guest";
const guestBook = novel({ title: GUEST, chapters: 40, sentences: 200 });

test.use({ speech: { sentenceMs: 60 } });
test.setTimeout(KILLS * 30_000);

const placeOf = (text) =>
  text
    .match(/day (\d+) of voyage (\d+)/)
    .slice(1)
    .reduce((day, voyage) => voyage * 1e4 + +day);
const hasGuest = async (app) => (await app.card(GUEST).count()) > 0;

async function deleteGuest(app) {
  await app.press(`Options for ${GUEST}`, "Delete");
  await expect(app.heading("Delete this book?")).toBeVisible();
  await app.press("Delete");
}

/** Each starts something, and gives a function that notes what the screen shows as saved. */
const activities = [
  async function importing(app, shown) {
    if (await hasGuest(app)) await deleteGuest(app);
    await app.pick(guestBook);
    return async () => (shown.guest = (await app.current.count()) > 0 || undefined);
  },
  async function playing(app, shown) {
    await app.open(TITLE);
    await app.press("Play");
    return async () => (shown.place = placeOf(await app.currentText()));
  },
  async function highlighting(app, shown) {
    await app.open(TITLE);
    await app.press("Next sentence");
    const text = await app.currentText();
    await app.select(text);
    await app.press("Highlight green");
    return async () => {
      const marked = await app.page.locator("[data-highlight]").allTextContents();
      if (marked.join("").includes(text)) shown.highlights.push(text);
    };
  },
  async function deleting(app, shown) {
    if (!(await hasGuest(app))) {
      await app.import(guestBook);
      await app.press("Back to Library");
    }
    await deleteGuest(app);
    return async () =>
      (shown.guest =
        (await app.button("Settings").count()) && !(await hasGuest(app)) ? false : undefined);
  },
];

async function expectNothingLost(app, shown) {
  // What lies in storage is exactly the books on the shelf, once the start-up sweep has run.
  await expect(async () => {
    const folders = new Set(
      (await app.stored()).flatMap((name) => name.match(/^books\/[^/]+/) ?? []),
    );
    expect(await app.button(/^Options for/).count()).toBe(folders.size);
  }).toPass();
  if (shown.guest !== undefined) expect(await hasGuest(app)).toBe(shown.guest);
  if (await hasGuest(app)) {
    await app.open(GUEST);
    await app.search("day 200 of voyage");
    await expect(app.text("40 matches")).toBeVisible();
    await app.press("Cancel", "Back to Library");
  }

  await app.open(TITLE);
  expect(placeOf(await app.currentText())).toBeGreaterThanOrEqual(shown.place);
  await app.showContents("Highlights");
  for (const text of shown.highlights) await app.button(text).scrollIntoViewIfNeeded();
  await app.press("Back to Reader", "Back to Library");
}

test("kills at random moments lose nothing shown as saved, and leave no half-made book", async ({
  app,
}) => {
  await app.import(novel({ sentences: 300 }));
  await app.press("Back to Library");
  const shown = { place: placeOf(sentence(1, 1)), highlights: [], guest: false };

  // Cubed, so that many kills fall in the first few milliseconds, where the short writes are.
  const delays = fc
    .sample(fc.noBias(fc.nat(100)), { seed: 7, numRuns: KILLS })
    .map((n) => 600 * (n / 100) ** 3);
  for (const [round, delay] of delays.entries()) {
    const activity = activities[round % activities.length];
    await test.step(`${activity.name}, killed after ${Math.round(delay)} ms`, async () => {
      const noteShown = await activity(app, shown);
      await app.page.waitForTimeout(delay);
      await noteShown();
      await app.killAndRelaunch();
      await expectNothingLost(app, shown);
    });
  }
});
