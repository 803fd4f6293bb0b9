import maxBy from "lodash-es/maxBy";
import type { CleanChapter } from "./blocks";

interface Script {
  letters: RegExp;
  /** The commonest first. */
  languages: string[];
}

const script = (letters: RegExp, languages: string): Script => ({
  letters,
  languages: languages.split(" "),
});

const LATIN = script(/[a-z\u00c0-\u024f\u1e00-\u1eff]/gi, "en");
const JAPANESE = script(/[\u3040-\u30ff]/g, "ja");
const HAN = script(/[\u3400-\u9fff]/g, "zh yue");
const SCRIPTS = [
  LATIN,
  JAPANESE,
  HAN,
  script(/[\uac00-\ud7af]/g, "ko"),
  script(/[\u0400-\u052f]/g, "ru uk be bg mk sr kk ky mn tg tt uz"),
  script(/[\u0370-\u03ff\u1f00-\u1fff]/g, "el"),
  script(/[\u0530-\u058f]/g, "hy"),
  script(/[\u0590-\u05ff]/g, "he yi"),
  script(/[\u0600-\u06ff\ufb50-\ufdff\ufe70-\ufefc]/g, "ar fa ur ps sd ug ku"),
  script(/[\u0900-\u097f]/g, "hi mr ne sa"),
  script(/[\u0980-\u09ff]/g, "bn as"),
  script(/[\u0a00-\u0a7f]/g, "pa"),
  script(/[\u0a80-\u0aff]/g, "gu"),
  script(/[\u0b00-\u0b7f]/g, "or"),
  script(/[\u0b80-\u0bff]/g, "ta"),
  script(/[\u0c00-\u0c7f]/g, "te"),
  script(/[\u0c80-\u0cff]/g, "kn"),
  script(/[\u0d00-\u0d7f]/g, "ml"),
  script(/[\u0d80-\u0dff]/g, "si"),
  script(/[\u0e00-\u0e7f]/g, "th"),
  script(/[\u0e80-\u0eff]/g, "lo"),
  script(/[\u1000-\u109f]/g, "my"),
  script(/[\u10a0-\u10ff]/g, "ka"),
  script(/[\u1200-\u137f]/g, "am ti"),
  script(/[\u1780-\u17ff]/g, "km"),
];
const ALSO_IN_LATIN = ["sr", "uz", "kk", "ku"];

/** Library catalogues' three-letter codes and common slips, by the code that voices go by. */
const ALIASES: Record<string, string> = {
  en: "eng english",
  de: "deu ger",
  fr: "fra fre",
  es: "spa",
  it: "ita",
  pt: "por",
  nl: "nld dut",
  sv: "swe",
  da: "dan",
  nb: "no nor nob",
  fi: "fin",
  pl: "pol",
  cs: "ces cze",
  hu: "hun",
  ro: "ron rum",
  tr: "tur",
  ca: "cat",
  la: "lat",
  id: "in ind",
  vi: "vie",
  uk: "ukr ua",
  bg: "bul",
  fa: "fas per",
  ru: "rus",
  el: "ell gre grc",
  he: "iw heb",
  ar: "ara",
  hi: "hin",
  zh: "zho chi cmn cn",
  ja: "jpn jp",
  ko: "kor",
};

const SAMPLES = 40;
const SAMPLE_CHARS = 100;

/** The declared language where it fits the text's script, else the script's, else the device's. */
export function chooseLanguage(declared: string | null, sample: string, device: string): string {
  const written = mainScript(sample);
  const candidates = [declared, device].flatMap((tag) => primarySubtag(tag) ?? []);
  if (!written) return candidates[0] ?? LATIN.languages[0];
  return candidates.find((language) => fits(language, written)) ?? written.languages[0];
}

/** Pieces from all through the book, since its first pages are often in another language. */
export function sampleText(chapters: CleanChapter[]): string {
  let total = 0;
  for (const { blocks } of chapters) for (const { text } of blocks) total += text.length;
  const step = Math.max(SAMPLE_CHARS, Math.floor(total / SAMPLES));
  let sample = "";
  let at = 0;
  for (const { blocks } of chapters) {
    for (const { text } of blocks) {
      for (; at < text.length; at += step) sample += text.slice(at, at + SAMPLE_CHARS);
      at = step === SAMPLE_CHARS ? 0 : at - text.length;
    }
  }
  return sample;
}

function primarySubtag(tag: string | null): string | undefined {
  const [code] = (tag ?? "").trim().toLowerCase().split(/[-_]/);
  const known = Object.keys(ALIASES).find((each) => ALIASES[each].split(" ").includes(code));
  return known ?? (/^(?!und|mul|zxx|xx)[a-z]{2,3}$/.test(code) ? code : undefined);
}

function mainScript(sample: string): Script | undefined {
  const countOf = ({ letters }: Script): number => sample.match(letters)?.length ?? 0;
  // Latin words turn up in books of every script, and take more letters to say the same.
  const main = maxBy(SCRIPTS, (each) => countOf(each) / (each === LATIN ? 2 : 1))!;
  if (countOf(main) === 0) return undefined;
  return main === HAN && countOf(JAPANESE) > countOf(HAN) / 10 ? JAPANESE : main;
}

function fits(language: string, written: Script): boolean {
  if (written !== LATIN) return written.languages.includes(language);
  const home = SCRIPTS.find(({ languages }) => languages.includes(language)) ?? LATIN;
  return home === LATIN || ALSO_IN_LATIN.includes(language);
}
