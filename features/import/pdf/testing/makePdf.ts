import { PDFDocument, StandardFonts } from "@cantoo/pdf-lib";

/** A PDF of plain pages, each given as its lines. An empty line leaves a gap. */
export async function makePdf({ title, pages }: { title?: string; pages: string[][] }) {
  const pdf = await PDFDocument.create({ updateMetadata: false });
  if (title) pdf.setTitle(title);
  const font = await pdf.embedFont(StandardFonts.TimesRoman);
  for (const lines of pages) {
    const page = pdf.addPage([612, 792]);
    lines.forEach((text, row) => page.drawText(text, { x: 72, y: 720 - 14 * row, size: 11, font }));
  }
  return pdf.save();
}
