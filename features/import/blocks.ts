import type { BookDetails } from "@/database/repository";

/** A list, quotation, table or the like. The blocks inside one share the same object. */
export interface Container {
  tag: string;
  className?: string;
  /** Written and escaped, each after a space. */
  attributes?: string;
  /** A list item's number. */
  ordinal?: number;
}

/** Markup inside a block. A line break or picture has no `close`. */
export interface Inline {
  open: string;
  close: string;
}

export interface InlineEdge {
  at: number;
  kind: "open" | "close" | "single";
  inline: Inline;
}

export type Range = [start: number, end: number];

/** A paragraph or heading. Its text is kept apart from its markup, which points into the text. */
export interface Block extends Container {
  /** Outermost first. */
  containers: readonly Container[];
  /** From 1 to 6 as the book has it, or 0 where the block is no heading. */
  headingLevel: number;
  /** Empty for a picture, rule, gap or empty cell. */
  text: string;
  /** In order, and properly nested. */
  edges: InlineEdge[];
  /** Ascending and apart: the parts that are shown but not spoken. */
  markers: Range[];
  isSilent: boolean;
  /** The `data-link` names that lead here. */
  targets?: { name: string; at: number }[];
}

export interface CleanChapter {
  title: string;
  /** At least one has text. */
  blocks: Block[];
}

/** A book of either format, cleaned and ready to be split and stored. */
export interface CleanBook {
  title: string | null;
  author: string | null;
  declaredLanguage: string | null;
  cover: BookDetails["cover"];
  chapters: CleanChapter[];
}

export const MARKER: Inline = { open: '<sup class="marker">', close: "</sup>" };

export function emptyBlock(tag: string, containers: readonly Container[] = []): Block {
  return { tag, containers, headingLevel: 0, text: "", edges: [], markers: [], isSilent: false };
}
