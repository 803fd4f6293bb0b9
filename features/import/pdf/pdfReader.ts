import { CANNOT_OPEN, ImportError, NO_TEXT } from "../errors";
import type { ReadPdf } from "../plainBook";
import type { ExtractPdf, Page } from "./extraction";

export function createPdfReader(extract: ExtractPdf): ReadPdf {
  return async (source, pacer) => {
    const pages: Page[] = [];
    const extraction = await extract(source, async (batch) => {
      pages.push(...batch);
      if (pacer.due) await pacer.rest();
    });
    if ("refusal" in extraction) throw new ImportError(CANNOT_OPEN, extraction.refusal);
    const blocks = pages
      .map((page) => page.lines.map((line) => line.text).join(" "))
      .filter(Boolean)
      .map((text) => ({ kind: "paragraph" as const, text, markers: [] }));
    if (blocks.length === 0) throw new ImportError(NO_TEXT, "The PDF's pages are pictures.");
    const { title, author, language } = extraction.facts;
    return {
      title: title || null,
      author: author || null,
      declaredLanguage: language || null,
      chapters: [{ title: `Pages 1–${pages.length}`, blocks }],
    };
  };
}
