import type { Line } from "../extraction";

interface Box {
  left: number;
  right: number;
  top: number;
  bottom: number;
}

/** Lines drawn one under another, which are never parted. */
interface Block extends Box {
  lines: Line[];
}

/** Blocks are compared in pairs. A page with more is a map or a chart, and stays as drawn. */
const MAX_BLOCKS = 150;

const overlapAcross = (a: Box, b: Box): boolean => a.left < b.right && b.left < a.right;
const overlapDown = (a: Box, b: Box): boolean => a.top < b.bottom && b.top < a.bottom;

function blockOf(line: Line): Block {
  const { left, right, baseline, size } = line;
  return { left, right, top: baseline - 0.7 * size, bottom: baseline, lines: [line] };
}

function absorb(block: Block, other: Block): void {
  block.left = Math.min(block.left, other.left);
  block.right = Math.max(block.right, other.right);
  block.top = Math.min(block.top, other.top);
  block.bottom = Math.max(block.bottom, other.bottom);
  for (const line of other.lines) block.lines.push(line);
}

function drawnBlocks(lines: Line[]): Block[] {
  const blocks: Block[] = [];
  for (const line of lines) {
    const [block, own] = [blocks.at(-1), blockOf(line)];
    const drop = (line.baseline - (block?.lines.at(-1)?.baseline ?? 0)) / line.size;
    if (block && drop > -1 && drop < 1.8 && overlapAcross(block, own)) absorb(block, own);
    else blocks.push(own);
  }
  return blocks;
}

/** A heading stored apart from its text joins it. */
function withHeadingsAttached(blocks: Block[]): Block[] {
  return blocks.filter((heading) => {
    if (heading.lines.length > 1) return true;
    const { size } = heading.lines[0];
    const body = blocks.find(
      (block) =>
        block.lines.length > 2 &&
        Math.abs(block.left - heading.left) < size &&
        block.right > heading.right &&
        block.top > heading.bottom &&
        block.top - heading.bottom < size,
    );
    if (!body) return true;
    body.top = heading.top;
    body.lines.unshift(heading.lines[0]);
    return false;
  });
}

/** No block is drawn after one that lies under it, or beside it on the right. */
function isPlausible(blocks: Block[]): boolean {
  const mustLead = (a: Block, b: Block): boolean =>
    overlapAcross(a, b) ? a.bottom <= b.top : overlapDown(a, b) && a.right <= b.left;
  return blocks.every((block, i) => blocks.every((other, j) => j <= i || !mustLead(other, block)));
}

/** Parts the blocks at every clear strip across one axis. Each part keeps its order of drawing. */
function cut(blocks: Block[], start: keyof Box, end: keyof Box): Block[][] {
  const partOf = new Map<Block, number>();
  let reach = -Infinity;
  let part = -1;
  for (const block of [...blocks].sort((a, b) => a[start] - b[start])) {
    if (block[start] > reach) part++;
    reach = Math.max(reach, block[end]);
    partOf.set(block, part);
  }
  const parts: Block[][] = [];
  for (const block of blocks) (parts[partOf.get(block)!] ??= []).push(block);
  return parts;
}

const columnsOf = (blocks: Block[]): Block[][] => cut(blocks, "left", "right");

/** Cuts across the page, but not through columns that happen to have a gap at the same height. */
function bandsOf(blocks: Block[]): Block[][] {
  const bands: Block[][] = [];
  for (const band of cut(blocks, "top", "bottom")) {
    const above = bands.at(-1);
    const sharesGutter =
      above && columnsOf(above).length > 1 && columnsOf([...above, ...band]).length > 1;
    if (sharesGutter)
      bands[bands.length - 1] = blocks.filter((b) => above.includes(b) || band.includes(b));
    else bands.push(band);
  }
  return bands;
}

function arrange(blocks: Block[]): Block[] {
  if (isPlausible(blocks)) return blocks;
  for (const partsOf of [bandsOf, columnsOf]) {
    const parts = partsOf(blocks);
    if (parts.length > 1) return parts.flatMap(arrange);
  }
  return blocks;
}

/**
 * The order of drawing is nearly always the author's, and is right about tables and sidebars where
 * geometry is not. So it stands, except in the parts of a page where it cannot be right.
 */
export function inReadingOrder(lines: Line[]): Line[] {
  const blocks = drawnBlocks(lines);
  if (blocks.length > MAX_BLOCKS) return lines;
  return arrange(withHeadingsAttached(blocks)).flatMap((block) => block.lines);
}
