import { overlaps } from "@/features/text/span";
import type { DrawnSheet } from "./drawnSheet";
import type { PageHighlight } from "./pageProps";
import { cutRunAt } from "./runs";

/** Where highlights overlap, the newest fills the words and the one before it shows as a band. */
export function paintHighlights(sheet: DrawnSheet, highlights: PageHighlight[]): void {
  const inSheet = highlights.filter((highlight) => overlaps(highlight, sheet));
  for (const { charStart, charEnd } of inSheet) {
    cutRunAt(sheet.runs, charStart);
    cutRunAt(sheet.runs, charEnd);
  }
  for (const run of sheet.runs) {
    if (!run.element) continue;
    const colors = inSheet.filter((each) => overlaps(each, run)).map((each) => each.color);
    setAttribute(run.element, "data-highlight", colors.at(-1));
    setAttribute(run.element, "data-under", colors.at(-2));
  }
}

function setAttribute(element: Element, name: string, value: string | undefined): void {
  if (value) element.setAttribute(name, value);
  else element.removeAttribute(name);
}
