/** Ligatures, Arabic and vertical presentation forms, and radicals that fonts give for ideographs. */
const COMPATIBILITY_FORMS = /[\u0132\u0133\u2e80-\u2fd5\ufb00-\ufdff\ufe70-\ufefc]+/g;
const UNREADABLE = /[\p{Cc}\p{Co}\p{Cs}\ufffd-\uffff]/gu;
const PLAIN = /^[ -~]*$/;

/** TeX's bitmap fonts name no characters, so these come as their places in its T1 encoding. */
const TEX_SLOTS: Record<string, string> = {
  "\x10": "“",
  "\x11": "”",
  "\x15": "–",
  "\x16": "—",
  "\x1b": "ff",
  "\x1c": "fi",
  "\x1d": "fl",
  "\x1e": "ffi",
  "\x1f": "ffl",
};
const TEX_SLOT = /[\x10\x11\x15\x16\x1b-\x1f]/g;

/** Word draws its bullets from symbol fonts, in the private use area. */
const SYMBOL_BULLET = /^[\uf06e\uf076\uf0a7\uf0a8\uf0b7\uf0d8\uf0fc]/;

export function cleanText(text: string): string {
  if (PLAIN.test(text)) return text;
  return text
    .replace(SYMBOL_BULLET, "•")
    .replace(TEX_SLOT, (slot) => (/[a-z]{2}/.test(text) ? TEX_SLOTS[slot] : ""))
    .replace(COMPATIBILITY_FORMS, (forms) => forms.normalize("NFKC"))
    .replace(/\s+/g, " ")
    .replace(UNREADABLE, "");
}

const MAX_LABEL = 300;

/** For a title or a name. */
export function cleanLabel(text: string): string {
  return cleanText(text.slice(0, MAX_LABEL)).trim();
}
