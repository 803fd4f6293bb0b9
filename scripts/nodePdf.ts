import { readFileSync } from "node:fs";
import path from "node:path";
import type * as Extractor from "@/features/import/pdf/extract/extractor";
import { createPdfReader } from "@/features/import/pdf/pdfReader";

// As it loads under Node, pdfjs warns that it cannot draw, which nothing here asks of it.
const { warn } = console;
console.warn = () => {};
// eslint-disable-next-line @typescript-eslint/no-require-imports -- an import would load it first
const { createExtractor }: typeof Extractor = require("@/features/import/pdf/extract/extractor");
console.warn = warn;

const cMapFolder = path.join(path.dirname(require.resolve("pdfjs-dist/package.json")), "cmaps");

/** The app's PDF reader under Node, with pdfjs on the same thread. */
export const readPdf = createPdfReader(
  createExtractor((fileName) => new Uint8Array(readFileSync(path.join(cMapFolder, fileName)))),
);
