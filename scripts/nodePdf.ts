import { readFileSync } from "node:fs";
import path from "node:path";
import { createExtractor } from "@/features/import/pdf/extract/extractor";
import { createPdfReader } from "@/features/import/pdf/pdfReader";

const cMapFolder = path.join(path.dirname(require.resolve("pdfjs-dist/package.json")), "cmaps");

/** The app's PDF reader under Node, with pdfjs on the same thread. */
export const readPdf = createPdfReader(
  createExtractor((fileName) => new Uint8Array(readFileSync(path.join(cMapFolder, fileName)))),
);
