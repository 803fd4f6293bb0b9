import * as fc from "fast-check";

const TAGS =
  `p div span a em b sup sub h1 h2 h5 pre blockquote ul ol li dl dt dd table tbody tr td th
  caption figure aside section form button object video math font center ruby small q`.split(/\s+/);
const VOID_TAGS = "br hr img input link meta base embed source".split(" ");
const ATTRIBUTES = [
  "",
  "",
  ' onclick="run()" onerror="run()"',
  ' style="background:url(https://example.invalid/a);font-style:italic"',
  ' href="javascript:run()"',
  ' href="https://example.invalid/" src="//example.invalid/a.png" srcset="a.png 2x"',
  ' href="#here" id="here" name="cookie"',
  ' href="#&quot; onclick=&quot;run()"',
  ' src="cover.png" alt="&quot;&gt;&lt;script&gt;"',
  ' lang="fr" dir="rtl" colspan="2" start="4"',
  ' lang="&quot; onclick=&quot;run()" dir="&gt;" colspan="&gt;" start="&gt;"',
  ' class="verse"',
  ' class="pagenum"',
  ' epub:type="noteref"',
  ' epub:type="footnote"',
];
const TEXTS = [
  ..."tide|Mr. Lind left. |Why? | 12|[3]|港。|😀|é| |\n|\r\n|\t|\0|\u00a0|\u00ad".split("|"),
  ..."&amp;|&lt;script&gt;|&#13;|&amp;lt;".split("|"),
  "A long line of words, with a comma. ".repeat(90),
  "x".repeat(900),
];
const NOT_TEXT = [
  "<script>run(1 < 2)</script>",
  "<style>@import 'https://example.invalid/';</style>",
  '<svg onload="run()"><script>run()</script></svg>',
  '<iframe src="https://example.invalid/"></iframe>',
  "<!-- <p>aside</p> -->",
];

const decoded = (text: string) =>
  text
    .replaceAll("&#13;", "\r")
    .replaceAll("&lt;", "<")
    .replaceAll("&gt;", ">")
    .replaceAll("&amp;", "&");
const markup = (html: string) => ({ html, text: "" });
const opening = (tags: string[]) =>
  fc
    .tuple(fc.constantFrom(...tags), fc.constantFrom(...ATTRIBUTES))
    .map(([tag, attributes]) => markup(`<${tag}${attributes}>`));

/** Hostile and badly nested markup, with the text that is in it. It always has some words. */
export const soup = fc
  .array(
    fc.oneof(
      {
        weight: 5,
        arbitrary: fc.constantFrom(...TEXTS).map((html) => ({ html, text: decoded(html) })),
      },
      { weight: 4, arbitrary: opening(TAGS) },
      { weight: 2, arbitrary: fc.constantFrom(...TAGS).map((tag) => markup(`</${tag}>`)) },
      opening(VOID_TAGS),
      fc.constantFrom(...NOT_TEXT, "<table><tr><td>", "<ol><li>", "<dl><dd>").map(markup),
    ),
    { maxLength: 80, size: "max" },
  )
  .map((pieces) => ({
    body: `<p>It begins.</p>${pieces.map(({ html }) => html).join("")}`,
    text: `It begins.${pieces.map(({ text }) => text).join("")}`,
  }));
