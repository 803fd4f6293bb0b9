import { overlaps, progressThrough } from "./span";

test("spans that only touch do not overlap", () => {
  expect(overlaps({ charStart: 0, charEnd: 5 }, { charStart: 5, charEnd: 9 })).toBe(false);
  expect(overlaps({ charStart: 0, charEnd: 6 }, { charStart: 5, charEnd: 9 })).toBe(true);
});

test("progress is empty before a span and full after it", () => {
  const chapter = { charStart: 100, charEnd: 300 };
  expect([0, 150, 900].map((offset) => progressThrough(chapter, offset))).toEqual([0, 0.25, 1]);
});
