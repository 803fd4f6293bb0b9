import type { Inline } from "../blocks";
import { collapseSpace, escapeHtml } from "../plainText";
import { BLOCKS, imageHtml, inlineFor, NOT_TEXT, wrap } from "./elements";
import { isMarker, LONGEST_MARKER, roleOf, type Role } from "./markers";
import type { Attributes, MarkupListener } from "./markup";
import { Page } from "./page";
import type { Paragraph } from "./paragraph";
import type { Styles } from "./styles";
import { surroundingsInside, type Surroundings } from "./surroundings";

/** What the cleaner of one document needs to know of the book around it. */
export interface BookContext {
  styles: Styles;
  /** The `data-link` name for an address, or undefined if it leads out of the book. */
  linkName(href: string | undefined): string | undefined;
  /** The `data-image` name for an address, or undefined if the book has no such picture. */
  imageName(href: string | undefined): string | undefined;
  startsChapter(id: string): boolean;
  countElement(): void;
}

interface OpenElement {
  name: string;
  role: Role | undefined;
  /** Set for a block element: what to go back to when it closes. */
  outer?: Surroundings;
  inline?: Inline;
  isLink?: boolean;
  isOwnLine?: boolean;
  /** How things stood when it opened. */
  paragraph: Paragraph;
  start: number;
  before: string;
  firstEdge: number;
  blockCount: number;
}

const AFTER_A_SENTENCE = /[.!?。！？]["'”’»」]*\s*$/;
/** The `alt` of a picture that stands for a paragraph's first letter. */
const DROP_CAP = /^["“‘]?\p{Lu}$/u;

/** Turns the tags and text of one document into blocks, keeping only what the allow-list has. */
export class PageCleaner implements MarkupListener {
  readonly page = new Page();
  private readonly elements: OpenElement[] = [];
  /** How deep the parser is inside an element whose content is not the book's text. */
  private skipped = 0;
  /** The ruby reading that is being gathered. */
  private reading: string | undefined;
  private isInLink = false;

  constructor(private readonly book: BookContext) {}

  open(name: string, attributes: Attributes): void {
    this.book.countElement();
    if (name === "img" || name === "image") this.addPicture(attributes);
    const isHiddenNav = name === "nav" && attributes.hidden !== undefined;
    if (this.skipped || NOT_TEXT.has(name) || name === "rt" || isHiddenNav) {
      if (this.skipped++ === 0 && name === "rt") this.reading = "";
      return;
    }

    const { page } = this;
    const isBlock = BLOCKS.has(name);
    const id = attributes.id ?? attributes["xml:id"];
    if (isBlock) page.endParagraph();
    if (id) this.addAnchor(id);
    if (name === "a" && attributes.name) this.addAnchor(attributes.name);
    if (name === "br") page.addLineBreak();
    if (name === "hr") page.addRule();

    const look = this.book.styles.lookOf(name, attributes);
    const role = roleOf(name, attributes);
    const isOwnLine = name === "span" && look.isOwnLine && page.paragraph.text.length > 2;
    if (isOwnLine && !role) page.paragraph.addLineBreak();
    const { paragraph } = page;
    const element: OpenElement = {
      name,
      role,
      isOwnLine,
      paragraph,
      start: paragraph.text.length,
      before: paragraph.tail,
      firstEdge: paragraph.edges.length,
      blockCount: page.blocks.length,
    };
    this.elements.push(element);

    if (isBlock) {
      element.outer = page.surroundings;
      page.surroundings = surroundingsInside(page.surroundings, name, attributes, look, role);
    } else if (name !== "br") {
      this.openInline(element, inlineFor(name, attributes, look), attributes);
    }
  }

  text(text: string): void {
    if (!this.skipped) this.page.addText(text);
    else if (this.reading !== undefined) this.reading += text;
  }

  close(): void {
    if (this.skipped) {
      if (--this.skipped === 0) this.addReading();
      return;
    }
    const element = this.elements.pop()!;
    if (element.outer) this.closeBlock(element, element.outer);
    else if (element.inline) this.closeInline(element, element.inline);
    if (element.isOwnLine && !element.role) this.page.paragraph.addLineBreak();
  }

  private addAnchor(id: string): void {
    const { paragraph, surroundings } = this.page;
    // Some books are one long block, with line breaks and anchors where the chapters start.
    if (paragraph.text && !surroundings.headingLevel && this.book.startsChapter(id)) {
      if (paragraph.isBreakPending || AFTER_A_SENTENCE.test(paragraph.tail))
        this.page.endParagraph();
    }
    this.page.addAnchor(id);
  }

  private addPicture(attributes: Attributes): void {
    const { paragraph } = this.page;
    const { src, href, "xlink:href": svgHref, alt } = attributes;
    if (alt && paragraph.text.length <= 1 && DROP_CAP.test(alt)) return paragraph.addText(alt);
    const name = this.book.imageName(src ?? svgHref ?? href);
    if (name) paragraph.addPicture(imageHtml(name, alt));
  }

  private addReading(): void {
    if (this.reading) {
      const open = `<rt>${escapeHtml(collapseSpace(this.reading))}</rt>`;
      this.page.paragraph.addEdge("single", { open, close: "" });
    }
    this.reading = undefined;
  }

  private openInline(element: OpenElement, inline: Inline, attributes: Attributes): void {
    const link = element.name === "a" && !this.isInLink && this.book.linkName(attributes.href);
    if (link) wrap(inline, "a", ` data-link="${escapeHtml(link)}"`);
    if (!(inline.open || element.role) || !this.page.openInline(inline)) return;
    element.inline = inline;
    if (link) element.isLink = this.isInLink = true;
  }

  private closeInline(element: OpenElement, inline: Inline): void {
    const { paragraph } = this.page;
    const { role, isLink } = element;
    const isWhole = element.paragraph === paragraph;
    const start = isWhole ? element.start : 0;
    if (isWhole && this.silenceIfMarker(element)) {
      paragraph.raiseFrom(element.firstEdge);
    } else if (isWhole && (role === "note" || (role === "likelyNote" && start > 0))) {
      const end = paragraph.text.length - (paragraph.tail.endsWith(" ") ? 1 : 0);
      paragraph.silence(start, end);
      wrap(inline, "span", ' class="note"');
    } else if (isLink && paragraph.text.length > start) {
      paragraph.linkedChars += paragraph.text.length - start;
      paragraph.linkCount++;
    }
    if (isLink) this.isInLink = false;
    this.page.closeInline();
  }

  private closeBlock(element: OpenElement, outer: Surroundings): void {
    const { page } = this;
    const isPageNumber = element.role === "marker" || element.role === "likelyPageNumber";
    if (isPageNumber && !page.surroundings.headingLevel && element.paragraph === page.paragraph) {
      if (this.silenceIfMarker(element))
        page.surroundings = { ...page.surroundings, quiet: "note" };
    }
    page.endParagraph();
    if (page.blocks.length === element.blockCount) {
      const isCell = element.name === "td" || element.name === "th";
      if (isCell && page.surroundings.containers !== outer.containers) page.addEmptyCell();
      if (element.name === "p") page.addGap();
    }
    page.surroundings = outer;
  }

  private silenceIfMarker({
    role,
    isLink = false,
    paragraph,
    start,
    before,
    firstEdge,
  }: OpenElement): boolean {
    const length = paragraph.text.length - start;
    if (length === 0 || length > LONGEST_MARKER) return false;
    const isRaised = paragraph.opensFrom(firstEdge, "sup");
    const holdsLink = isLink || (isRaised && paragraph.opensFrom(firstEdge, "a"));
    if (!role && !isLink && !isRaised) return false;
    const content = paragraph.tail.slice(-length);
    const text = content.trim();
    if (!text || !isMarker({ role, isLink: holdsLink, isRaised, text, before })) return false;
    // The spaces around it stay, or its neighbours would be spoken as one word.
    const from = start + content.indexOf(text);
    paragraph.silence(from, from + text.length);
    return true;
  }
}
