import { DiskFullError } from "@/database/repository";
import { createMemoryFileStore } from "@/database/testing/memory";
import { Listening } from "./testing/listening";
import { chaptersOf, nameOf, TestBook } from "./testing/testBook";
import { testRig } from "./testing/testEngine";

const MB = 1024 * 1024;
const book = (id = "book", counts = [10, 40]) => new TestBook(chaptersOf(counts), id);

async function opened(files = createMemoryFileStore(), first = book()) {
  const app = new Listening(testRig, files);
  await app.open(first);
  return app;
}

async function storedPaths({ files }: Listening) {
  return (await files.list("audio")).map(({ path }) => path).sort();
}

test("there is one file for each chapter and narrator, and its true size is reported", async () => {
  const app = await opened();
  app.configure({ narratorIds: { en: "second" } });
  await app.wait(0);
  expect(await storedPaths(app)).toEqual(
    ["0-first", "0-second", "1-first", "1-second"].map((name) => `audio/book/${name}.json`),
  );
  const texts = await Promise.all((await storedPaths(app)).map(app.files.readText));
  expect(await app.narration.cacheBytes()).toBe(Buffer.byteLength(texts.join("")));
});

test("segments and their audio files are reused after a restart", async () => {
  const first = new Listening(testRig);
  first.duringPrepare = async (text) => ({ filePath: `audio/book/${nameOf(text)}.wav` });
  await first.open(book());

  const play = jest.fn();
  const app = new Listening((clock) => {
    const rig = testRig(clock);
    return { ...rig, engine: { ...rig.engine, play } };
  }, first.files);
  await app.open(book());
  app.narration.play();
  await app.wait(0);
  expect(app.prepares).toEqual([]);
  expect(play.mock.calls[0][0].filePath).toBe("audio/book/A0.wav");
});

test.each(["", "{", "null", '{"voiceRef":"first","segments":[[1,2]]}'])(
  "a damaged file (%j) is prepared again",
  async (damage) => {
    const { files } = await opened();
    for (const path of ["audio/book/0-first.json", "narration/notebook.json"]) {
      await files.write(path, damage);
    }
    const app = await opened(files);
    expect(app.prepared).toEqual(chaptersOf([10])[0].map(nameOf));
  },
);

test.each([
  ["full", () => Promise.reject(new DiskFullError())],
  ["never answering", () => new Promise<void>(() => {})],
])("a disk that is %s does not stop narration", async (_, write) => {
  const app = await opened({ ...createMemoryFileStore(), write });
  await app.playToEnd();
  expect(app.heard).toHaveLength(50);
  expect(app.statuses).toEqual(["playing", "finished"]);
});

test("writing costs the same late in a huge chapter as earlier", async () => {
  const files = createMemoryFileStore();
  const write = jest.spyOn(files, "write");
  const app = await opened(files, new TestBook(chaptersOf([4000], 2)));
  app.synthesizer.reportsWords = false;
  app.narration.play();
  async function writtenUntil(index: number) {
    write.mockClear();
    await app.until(() => app.narration.state.playhead!.sentenceIndex === index);
    return write.mock.calls.reduce((sum, [, content]) => sum + content.length, 0);
  }
  await writtenUntil(2000);
  const earlier = await writtenUntil(2500);
  await writtenUntil(3300);
  expect(await writtenUntil(3800)).toBeLessThanOrEqual(earlier * 1.05);
});

test("nothing is written for a book once it is closed", async () => {
  const files = createMemoryFileStore();
  const app = new Listening(testRig, {
    ...files,
    write: (...file) => app.clock.sleep(500).then(() => files.write(...file)),
  });
  app.duringPrepare = () => app.clock.sleep(20);
  await app.open(book());
  app.narration.play();
  await app.wait(700);

  void app.narration.close().then(() => files.remove("audio/book"));
  await app.wait(60_000);
  expect(await storedPaths(app)).toEqual([]);
  expect(app.narration.state).toMatchObject({ bookId: null, playhead: null, status: "paused" });
  expect([app.synthesizer.sounding, app.session.held]).toEqual([undefined, false]);
});

test("clearing during playback empties the folder and does not disturb the voice", async () => {
  const app = await opened();
  app.narration.play();
  await app.untilSounding("A3");
  await app.narration.clearCache();
  expect(await app.narration.cacheBytes()).toBe(0);
  await app.playToEnd();
  expect(app.synthesizer.spoken.map(({ outcome }) => outcome)).toEqual(Array(50).fill("heard"));
});

test("clearing makes the window's audio files again", async () => {
  const app = new Listening(testRig);
  app.duringPrepare = async (text) => ({ filePath: `audio/book/${nameOf(text)}.wav` });
  await app.open(book("book", [3]));
  await app.narration.clearCache();
  await app.wait(0);
  expect(app.prepared).toEqual(["A0", "A1", "A2", "A0", "A1", "A2"]);
});

describe("over the limit", () => {
  async function played(...ids: string[]) {
    const files = createMemoryFileStore();
    for (const id of ids) await (await opened(files, book(id, [5]))).playToEnd();
    return files;
  }

  test("the least recently played books go first", async () => {
    const files = await played("a", "b", "c", "a");
    const app = new Listening(testRig, files);
    app.configure({ cacheLimitMb: (await app.narration.cacheBytes()) / MB });
    await app.open(book("d", [5]));
    await app.playToEnd();
    expect(await storedPaths(app)).toEqual(["a", "c", "d"].map((id) => `audio/${id}/0-first.json`));
  });

  test("the live window stays, however low the limit", async () => {
    const app = await opened(await played("a"), book("live", [10, 10, 40]));
    app.narration.play();
    await app.untilSounding("B5");
    app.configure({ cacheLimitMb: 0 });
    await app.wait(0);
    expect(await storedPaths(app)).toEqual(["audio/live/1-first.json", "audio/live/2-first.json"]);
  });
});
