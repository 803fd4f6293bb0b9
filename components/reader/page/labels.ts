import type { ChapterViewProps } from "../chapterViewProps";

/** The only props whose text a book decides. */
export type Labels = Pick<ChapterViewProps, "language" | "nextChapterTitle">;

/**
 * On iOS react-native-webview pastes the first props into a template literal as they are, where a
 * quotation mark in a title would break the page and `${…}` would run.
 */
export function packLabels(labels: Labels): string {
  return encodeURIComponent(JSON.stringify(labels));
}

export function unpackLabels(packed: string): Labels {
  return JSON.parse(decodeURIComponent(packed));
}
