/** A browser reads PDFs in a worker, which needs no place in the tree. */
export function PdfHost(): null {
  return null;
}
