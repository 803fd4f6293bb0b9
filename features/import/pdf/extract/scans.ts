import type { TextContent } from "pdfjs-dist/types/src/display/api";
import type { Line } from "../extraction";
import { median } from "../statistics";

/** An OCR layer stretches each word to cover its picture, so hardly two have the same shape. */
export function isOcrLayer({ items }: TextContent): boolean {
  const stretches = items.flatMap((item) => {
    if (!("str" in item) || item.str.length < 2) return [];
    const [a, b, c, d] = item.transform;
    return [Math.hypot(a, b) / Math.hypot(c, d)];
  });
  const usual = median(stretches) ?? 1;
  const odd = stretches.filter((stretch) => Math.abs(stretch / usual - 1) > 0.04);
  return odd.length > 0.3 * stretches.length;
}

const NEIGHBOURS = 3;

/** OCR guesses each line's size from its letters. A line of running text takes its neighbours'. */
export function withSizesEvened(lines: Line[]): Line[] {
  const isLong = (line: Line): boolean => line.right - line.left > 18 * line.size;
  const pageSize = median(lines.filter(isLong).map((line) => line.size)) ?? 0;
  return lines.map((line, i) => {
    const above = lines[i - 1];
    const endsParagraph =
      above && isLong(above) && Math.abs(line.baseline - above.baseline) < 1.6 * above.size;
    const around = lines.slice(Math.max(0, i - NEIGHBOURS), i + NEIGHBOURS + 1).filter(isLong);
    const local =
      isLong(line) || endsParagraph ? median(around.map(({ size }) => size))! : line.size;
    if (Math.abs(local - line.size) > 0.3 * local) return line;
    return { ...line, size: Math.abs(local - pageSize) < 0.12 * pageSize ? pageSize : local };
  });
}
