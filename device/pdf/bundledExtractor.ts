import { fromBase64 } from "@exodus/bytes/base64.js";
import { createExtractor } from "@/features/import/pdf/extract/extractor";

const cMaps = require.context("../../node_modules/pdfjs-dist/cmaps", false, /\.bcmap$/);

/** Only for the worker and the web view's page: pdfjs is large, and does not compile for Hermes. */
export const extractPdf = createExtractor((fileName) => fromBase64(cMaps(`./${fileName}`)));
