import type { Container } from "../blocks";
import {
  containersInside,
  directionAttribute,
  languageAttribute,
  spanAttributes,
  wholeNumber,
} from "./elements";
import type { Role } from "./markers";
import type { Attributes } from "./markup";
import type { Look } from "./styles";

/** What a paragraph inherits from the block elements around it. */
export interface Surroundings {
  containers: readonly Container[];
  headingLevel: number;
  isPreformatted: boolean;
  isCentered: boolean;
  isItalic: boolean;
  isVerse: boolean;
  quiet: Extract<Role, "note" | "likelyNote" | "contents"> | undefined;
  /** As written attributes. */
  direction: string;
  language: string;
  /** Shared by the items of one list. */
  counter: { next: number };
}

export const TOP_LEVEL: Surroundings = {
  containers: [],
  headingLevel: 0,
  isPreformatted: false,
  isCentered: false,
  isItalic: false,
  isVerse: false,
  quiet: undefined,
  direction: "",
  language: "",
  counter: { next: 1 },
};

const CENTERED = ["center", "caption", "figcaption"];
const MAY_HOLD_VERSE = ["div", "p", "blockquote", "section"];

export function surroundingsInside(
  outer: Surroundings,
  tag: string,
  attributes: Attributes,
  look: Look,
  role: Role | undefined,
): Surroundings {
  const isRoot = tag === "html" || tag === "body";
  const direction = directionAttribute(attributes, look) || outer.direction;
  // Inside a poem, "verse" is the class of each line.
  const startsVerse =
    (role === "stanza" || (role === "verse" && !outer.isVerse)) && MAY_HOLD_VERSE.includes(tag);
  const isQuiet = role === "note" || role === "likelyNote" || role === "contents";

  const container: Container = { tag, attributes: direction };
  if (tag === "td" || tag === "th") container.attributes += spanAttributes(attributes);
  if (tag === "li" && outer.containers.length) container.ordinal = outer.counter.next++;
  if (startsVerse) {
    container.className = "verse";
    if (tag !== "blockquote") container.tag = "div";
  }

  return {
    containers: containersInside(outer.containers, container),
    headingLevel: /^h\d$/.test(tag) ? Number(tag[1]) : tag === "p" ? 0 : outer.headingLevel,
    isPreformatted: outer.isPreformatted || tag === "pre",
    isCentered:
      CENTERED.includes(tag) ||
      attributes.align === "center" ||
      (!isRoot && tag !== "table" && (look.isCentered ?? outer.isCentered)),
    isItalic: !isRoot && (look.isItalic ?? outer.isItalic),
    isVerse: outer.isVerse || startsVerse,
    quiet: outer.quiet ?? (isQuiet ? role : undefined),
    direction,
    // A whole document's language is often a template's leftover. The book's own is checked.
    language: isRoot ? "" : languageAttribute(attributes) || outer.language,
    counter:
      tag === "ol" || tag === "ul" ? { next: wholeNumber(attributes.start) ?? 1 } : outer.counter,
  };
}
