import { ShownChapter } from "./shownChapter";
import { makeChapterText } from "./testing/makeChapterText";

// Its sentences start at 100, 111, 122 and 133.
const TEXT = makeChapterText(["Tides ebb. Mud shines", "Gulls cry. Boats wait."], 100);
const simplified = (changes) => ({
  id: "s",
  level: 2,
  active: true,
  charStart: 111,
  charEnd: 133,
  simplifiedText: "It is wet. It is loud. Very.",
  ...changes,
});
const each = (chapter, read) => chapter.sentenceStarts.map((_, index) => chapter[read](index));

test("an offset finds its sentence, or the nearest", () => {
  const chapter = new ShownChapter(TEXT);
  expect([0, 110, 111, 999].map((offset) => chapter.indexAt(offset))).toEqual([0, 0, 1, 3]);
  expect(chapter.spanOf(3)).toEqual({ charStart: 133, charEnd: 145 });
  expect(chapter.wholeSentences({ charStart: 115, charEnd: 133 })).toEqual({
    charStart: 111,
    charEnd: 133,
  });
});

test("silent spans are shown and not spoken, also across sentences", () => {
  const silent = [
    { charStart: 105, charEnd: 109 },
    { charStart: 111, charEnd: 128 },
  ];
  const chapter = new ShownChapter({ ...TEXT, silent });
  expect(each(chapter, "spokenText")).toEqual(["Tides.", "", "cry.", "Boats wait."]);
  expect(chapter.shownText(1)).toBe("Mud shines");
});

test("a simplification brings its own sentences and moves no other", () => {
  const chapter = new ShownChapter(TEXT, [simplified()]);
  expect(each(chapter, "spokenText")).toEqual([
    "Tides ebb.",
    "It is wet.",
    "It is loud.",
    "Very.",
    "Boats wait.",
  ]);
  expect([chapter.sentenceStarts[1], chapter.sentenceStarts[4]]).toEqual([111, 133]);
  expect(chapter.rewrites[0].sentences).toMatchObject(
    [1, 2, 3].map((index) => chapter.spanOf(index)),
  );
});

test("restored simplifications and those of other chapters are left out", () => {
  const others = [simplified({ active: false }), simplified({ charStart: 145, charEnd: 160 })];
  expect(new ShownChapter(TEXT, others).sentenceStarts).toEqual(TEXT.sentenceStarts);
});

test("a rewrite with more sentences than its passage has offsets loses no words", () => {
  const simplifiedText = "Go. ".repeat(40).trim();
  const chapter = new ShownChapter(TEXT, [simplified({ simplifiedText })]);
  expect(each(chapter, "shownText").slice(1, -1).join(" ")).toBe(simplifiedText);
  expect(new Set(chapter.sentenceStarts).size).toBe(chapter.sentenceCount);
});
