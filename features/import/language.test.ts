import { chooseLanguage } from "./language";

test.each([
  ["fr-CA", "Le bac est parti.", "en", "fr"],
  ["ger", "Die Fähre fuhr ab.", "en", "de"],
  ["uk", "Пором відійшов.", "en", "uk"],
  ["sr", "Trajekt je otišao.", "en", "sr"],
  ["en", "Паром ушёл.", "en", "ru"],
  ["en", "港に船が着いた。", "en", "ja"],
  ["ja", "天亮了，我们走吧。", "en", "zh"],
  ["en", "وصل القطار.", "fa", "fa"],
  ["zh", "The ferry left.", "ja", "en"],
  ["und", "De veerboot vertrok.", "nl-BE", "nl"],
  [null, "1 2 3", "sv", "sv"],
])(
  "declared %s, written %s, on a device in %s, is read in %s",
  (declared, text, device, chosen) => {
    expect(chooseLanguage(declared, text, device)).toBe(chosen);
  },
);
