import type { Attributes } from "./markup";

/**
 * What an element says it is. "Likely" roles come from class names, which books also use for mere
 * styling, so the element's text has to bear them out.
 */
export type Role =
  | "marker"
  | "likelyMarker"
  | "likelyPageNumber"
  | "note"
  | "likelyNote"
  | "contents"
  | "verse"
  | "stanza";

const BY_TYPE: [RegExp, Role][] = [
  [/\b(?:noteref|pagebreak|backlink)\b/, "marker"],
  [/\bfootnote\b/, "note"],
  [/\b(?:toc|toc-brief|landmarks|page-?list|loi|lot)\b/, "contents"],
  [/\b(?:verse|poem|song|hymn)\b/, "verse"],
];
const BY_CLASS: [RegExp, Role][] = [
  [
    /(?:note|fn|ftn)[-_]?(?:ref|anchor|mark|link|num|call)|\b(?:fnref|apnb|noteanchor)/i,
    "likelyMarker",
  ],
  [
    /page[-_]?(?:num|no\b|break|mark)|\b(?:pb|pgnum|newpage|folio|lnum|line[-_]?num|linenr|verse[-_]?num)/i,
    "likelyPageNumber",
  ],
  [/(?:^|\s)_?(?:id)?(?:foot[-_]?note|fnote)(?:s|[-_]?text|\d)?(?:\s|$)/i, "likelyNote"],
  [/\b(?:stanza|linegroup|strophe)/i, "stanza"],
  [/\b(?:verse|poem|poetry)/i, "verse"],
];

export function roleOf(tag: string, attributes: Attributes): Role | undefined {
  const { "epub:type": type, role, "class": classes, hidden, style } = attributes;
  if (type || role) {
    const types = `${type} ${role}`;
    // Notes at the back are a chapter like any other. As an aside they interrupt the text.
    if (tag === "aside" && /note/.test(types)) return "note";
    const found = BY_TYPE.find(([pattern]) => pattern.test(types));
    if (found) return found[1];
  }
  if (hidden !== undefined || (style && /display\s*:\s*none/i.test(style))) return "note";
  if (tag === "nav") return "contents";
  return classes ? BY_CLASS.find(([pattern]) => pattern.test(classes))?.[1] : undefined;
}

/** Anything longer is text that a careless tag has swallowed. */
export const LONGEST_MARKER = 24;

const LABEL = String.raw`(?:\d{1,4}[a-z]?|[a-z]|[ivxl]{2,5}|[*†‡§¶‖#]{1,3}|[¹²³⁰⁴-⁹]+|[注註※]\s?[\d０-９]*)`;
const NOTE_LABEL = new RegExp(
  String.raw`^[[({（〔［]?${LABEL}(?:[,–-] ?\d{1,4})*[\])}）〕］.,]?$`,
  "i",
);
/** These mean nothing but "see the note", wherever they stand. */
const PLAINLY_A_MARKER = /^(?:[[{〔［].*|[(（]?[*†‡‖※¹²³⁰⁴-⁹注註].*)$/;
const WORDS_ONLY = /^(?!back|return|(?:foot)?note|page|[ivxlc]+$)\p{L}{3}\D*$/iu;
const BACK_LINK = /^[↩↵↑⤴←^]/;
const PAGE_NUMBER =
  /^[[({|/\s-]*(?:(?:p|pg|page|s|seite|pág|стр)\.?\s*)?(?:\d+[a-z]?|[ivxlc]+)[\])}|/.\s-]*$/i;
const AFTER_A_WORD = /[\p{L}\d]\s$|\b(?:pp?|figs?|ch|nos?|vol|eq|sec)\.\s?$|§\s?$|\d[,–.-]\s?$/iu;
/** A power follows a number, a unit or a short symbol. A note follows a word or punctuation. */
const END_OF_PHRASE = /(?:\p{L}\p{Ll}{3}\)?|[.,;:!?”’"»…。，、」]\)?|\b(?:1[5-9]|20)\d\d\))$/u;
const UNIT = /(?:met(?:er|re)|inch(?:e)?|feet|foot|yard|mile|second)s?$/i;

export interface Candidate {
  role: Role | undefined;
  /** Leads to a place inside the book. */
  isLink: boolean;
  isRaised: boolean;
  /** Trimmed. */
  text: string;
  /** The last few characters of the block before it. */
  before: string;
}

/** Whether a short stretch of text is a note marker or page number, and so is not spoken. */
export function isMarker({ role, isLink, isRaised, text, before }: Candidate): boolean {
  // Some books hang a note on a word of the text itself.
  if (role === "marker") return !WORDS_ONLY.test(text);
  if (role === "likelyPageNumber") return PAGE_NUMBER.test(text);
  if (isLink && BACK_LINK.test(text)) return true;
  if (!NOTE_LABEL.test(text)) return false;
  if (role === "likelyMarker" || role === "likelyNote") return true;
  if (!isLink && !isRaised) return false;
  if ((isLink && isRaised) || PLAINLY_A_MARKER.test(text)) return true;
  if (!/^[(（]?\d/.test(text)) return false;
  // "See chapter 3" is read, even where the 3 is a link.
  if (isLink) return before !== "" && !AFTER_A_WORD.test(before) && !before.endsWith("(");
  return END_OF_PHRASE.test(before) && !UNIT.test(before);
}
