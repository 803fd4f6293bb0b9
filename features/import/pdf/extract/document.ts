import "./withResolvers";
import {
  getDocument,
  PDFDataRangeTransport,
  VerbosityLevel,
} from "pdfjs-dist/legacy/build/pdf.mjs";
import type { PDFDocumentProxy } from "pdfjs-dist/legacy/build/pdf.mjs";
// @ts-expect-error The package has no types for its parser.
import * as pdfjsWorker from "pdfjs-dist/legacy/build/pdf.worker.mjs";
import type { ByteSource } from "@/database/fileStore";

// With this set pdfjs parses on the calling thread, and loads no script of its own.
Object.assign(globalThis, { pdfjsWorker });

/** Gives one of the files in pdfjs-dist's `cmaps` folder, which CJK fonts need. */
export type ReadCMap = (fileName: string) => Uint8Array;

/** The most that is read at once, which a phone encodes for its web view within a frame or two. */
const RANGE_BYTES = 256 * 1024;

async function readInRanges(source: ByteSource, begin: number, end: number): Promise<Uint8Array> {
  const bytes = new Uint8Array(end - begin);
  for (let at = begin; at < end; at += RANGE_BYTES) {
    bytes.set(await source.read(at, Math.min(RANGE_BYTES, end - at)), at - begin);
  }
  return bytes;
}

/** Stands where pdfjs would fetch. It also asks for fonts to draw with, which text does not need. */
function bundledData(readCMap: ReadCMap): object {
  return class {
    async fetch({ kind, filename }: { kind: string; filename: string }): Promise<Uint8Array> {
      if (kind !== "cMapUrl") throw new Error(`${filename} is not bundled`);
      return readCMap(filename);
    }
  };
}

/**
 * Opens the file for `work`. A failed read rejects with its own error. Nothing is closed afterwards:
 * pdfjs holds only memory, which goes with its worker or web view.
 */
export function withDocument<T>(
  source: ByteSource,
  readCMap: ReadCMap,
  work: (opening: Promise<PDFDocumentProxy>) => Promise<T>,
): Promise<T> {
  // pdfjs cannot be told that a range failed, and would wait for it for ever.
  const failedRead = Promise.withResolvers<never>();
  const range = new PDFDataRangeTransport(source.size, null);
  range.requestDataRange = (begin, end) => {
    readInRanges(source, begin, end)
      .then((bytes) => range.onDataRange(begin, bytes))
      .catch(failedRead.reject);
  };
  const task = getDocument({
    range,
    rangeChunkSize: RANGE_BYTES,
    disableAutoFetch: true,
    disableStream: true,
    BinaryDataFactory: bundledData(readCMap),
    disableFontFace: true,
    useSystemFonts: true,
    useWasm: false,
    isOffscreenCanvasSupported: false,
    verbosity: VerbosityLevel.ERRORS,
  });
  return Promise.race([work(task.promise), failedRead.promise]);
}
