import { makeEpub } from "@/features/import/testing/makeEpub";

export const TITLE = "The Tide Tables";

const SUBJECTS = [
  "The ferry",
  "A heron",
  "The keeper",
  "Our lantern",
  "The river",
  "A stranger",
  "The bell",
];
const DEEDS = ["waited beside", "drifted past", "turned toward", "circled", "slept under"];
const PLACES = [
  "the old wall",
  "a café",
  "the salt marsh",
  "the second bridge",
  "an orchard",
  "the quay",
];

/** Sentence `n` of a chapter, both counted from 1. No two in a book are the same. */
export function sentence(chapter: number, n: number) {
  const pick = (words: string[]) => words[(n * (chapter + 10)) % words.length];
  return `${pick(SUBJECTS)} ${pick(DEEDS)} ${pick(PLACES)} on day ${n} of voyage ${chapter}.`;
}

/** Chapters with no heading and five sentences to a paragraph, so that the nth is `sentence(c, n)`. */
export function novel({ title = TITLE, chapters = 6, sentences = 60, ...rest } = {}) {
  const body = (chapter: number) =>
    Array.from(
      { length: sentences },
      (_, i) => `${i % 5 ? " " : "</p><p>"}${sentence(chapter, i + 1)}`,
    ).join("");
  return makeEpub({
    title,
    author: "Anonymous",
    cover: true,
    chapters: Array.from({ length: chapters }, (_, i) => ({
      title: `Voyage ${i + 1}`,
      body: `<p>${body(i + 1)}</p>`.replace("<p></p>", ""),
    })),
    ...rest,
  });
}
