import type { TextContent } from "pdfjs-dist/types/src/display/api";
import type { PageViewport } from "pdfjs-dist/legacy/build/pdf.mjs";
import type { Page } from "../extraction";
import { cleanText } from "./characters";

export function composePage(content: TextContent, viewport: PageViewport): Page {
  const lines = content.items
    .filter((item) => "str" in item)
    .filter((item) => item.str.trim())
    .map(({ str, transform, width, height, fontName }) => ({
      text: cleanText(str),
      markers: [],
      left: transform[4],
      right: transform[4] + width,
      baseline: viewport.height - transform[5],
      size: height,
      font: fontName,
      gapped: false,
    }));
  return { height: viewport.height, lines, sideways: "" };
}
