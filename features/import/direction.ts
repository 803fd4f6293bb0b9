const STARTS_RIGHT_TO_LEFT =
  /^[^a-zA-Z\u00c0-\u058f\u0900-\u1fff\u3040-\ud7af]{0,40}?[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/;

/** The `dir` attribute for a block whose book gives none: its first letter decides. */
export function impliedDirection(text: string): string {
  return STARTS_RIGHT_TO_LEFT.test(text) ? ' dir="rtl"' : "";
}
