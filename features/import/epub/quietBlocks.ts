import type { PageBlock } from "./page";

/** So many lines of links in a row are a list of contents, wherever they stand. */
const FEWEST_LINKS = 3;
const LONGEST_LABEL = 120;
const CONTENTS_HEADING =
  /^(?:(?:table of |list of )?(?:contents|illustrations)|inhalt|table des matières|sommaire|[ií]ndice|contenido|sumário|inhoud|innehåll|spis treści|obsah|содержание|оглавление|目\s*[次录錄]|목차|المحتويات)/i;
const PART_HEADING = /^(?:part|book|volume|chapter)\b/i;

const isLinkLine = ({ text, linkedChars = 0, headingLevel }: PageBlock): boolean =>
  !headingLevel && linkedChars > 0 && linkedChars >= 0.4 * text.length;

/** The number or name that stands beside a link in a table of contents. */
const isLabelCell = ({ text, containers }: PageBlock): boolean =>
  text.length <= LONGEST_LABEL && containers[containers.length - 1]?.tag === "td";

/** Settles what is spoken where only the whole document shows it. */
export function settleQuietBlocks(allBlocks: PageBlock[]): void {
  const blocks = allBlocks.filter(({ text }) => text);
  const body = blocks.filter(({ headingLevel }) => !headingLevel);

  // A document of notes alone interrupts nothing, and is read like any chapter.
  if (body.every(({ isLikelyNote }) => isLikelyNote)) {
    for (const block of blocks) if (block.isLikelyNote) block.isSilent = false;
  }

  const isContentsPage = linksIn(body.filter(isLinkLine)) >= 2 && body.every(isContentsMatter);
  if (!isContentsPage) return silenceLinkRuns(blocks);
  for (const block of blocks) {
    if (!(block === blocks[0] && block.headingLevel && PART_HEADING.test(block.text))) {
      block.isSilent = true;
    }
  }
}

function isContentsMatter(block: PageBlock): boolean {
  return isLinkLine(block) || isLabelCell(block) || isContentsHeading(block);
}

function isContentsHeading({ text }: PageBlock): boolean {
  return text.length < 30 && CONTENTS_HEADING.test(text);
}

function linksIn(blocks: PageBlock[]): number {
  return blocks.reduce((links, { linkCount = 0 }) => links + linkCount, 0);
}

function silenceLinkRuns(blocks: PageBlock[]): void {
  for (let start = 0; start < blocks.length; start++) {
    let end = start;
    while (end < blocks.length && (isLinkLine(blocks[end]) || isLabelCell(blocks[end]))) end++;
    if (end === start) continue;
    const run = blocks.slice(start, end);
    const links = linksIn(run.filter(isLinkLine));
    const isHeaded = start > 0 && isContentsHeading(blocks[start - 1]);
    // One sentence with a few cross-references is no list, nor is a table with a few links.
    const isList = isHeaded ? links >= 2 : run.length > 1 && links >= FEWEST_LINKS;
    if (isList && links >= run.length / 4) {
      for (const block of run) block.isSilent = true;
      if (isHeaded) blocks[start - 1].isSilent = true;
    }
    start = end;
  }
}
