import { strToU8, zipSync, type Zippable } from "fflate";

export interface EpubRecipe {
  title?: string;
  author?: string;
  language?: string;
  cover?: boolean;
  /** Written as `OPS/chapter1.xhtml` and so on. The body is XHTML. */
  chapters: { title: string; body: string }[];
  /** By path in the archive. Each is added, or replaces the usual file; null leaves that out. */
  files?: Record<string, string | Uint8Array | null>;
}

/** One teal pixel. */
export const TINY_PNG = Uint8Array.from(
  atob(
    "iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAIAAACQd1PeAAAADElEQVQI12NgaqgCAAGEAP3pTIn3AAAAAElFTkSuQmCC",
  ),
  (byte) => byte.charCodeAt(0),
);

const escape = (text: string) => text.replace(/[&<>"]/g, (mark) => `&#${mark.charCodeAt(0)};`);

export function xhtml(body: string, head = "<title>Page</title>"): string {
  return `<?xml version="1.0" encoding="UTF-8"?>
<html xmlns="http://www.w3.org/1999/xhtml" xmlns:epub="http://www.idpf.org/2007/ops">
<head>${head}</head><body>${body}</body></html>`;
}

/** The files of an EPUB 3, for tests that pack them in a way of their own. */
export function epubFiles(recipe: EpubRecipe): Record<string, Uint8Array> {
  const { title = "A Test Book", author, language = "en", cover, chapters } = recipe;
  const each = (write: (name: string, index: number) => string) =>
    chapters.map((_, index) => write(`chapter${index + 1}`, index)).join("");
  const files: NonNullable<EpubRecipe["files"]> = {
    "mimetype": "application/epub+zip",
    "META-INF/container.xml": `<container version="1.0" xmlns="urn:oasis:names:tc:opendocument:xmlns:container">
<rootfiles><rootfile full-path="OPS/book.opf" media-type="application/oebps-package+xml"/></rootfiles></container>`,
    "OPS/book.opf": `<package xmlns="http://www.idpf.org/2007/opf" version="3.0" unique-identifier="id">
<metadata xmlns:dc="http://purl.org/dc/elements/1.1/"><dc:identifier id="id">test</dc:identifier>
<dc:title>${escape(title)}</dc:title><dc:language>${language}</dc:language>
${author ? `<dc:creator>${escape(author)}</dc:creator>` : ""}</metadata>
<manifest><item id="nav" href="nav.xhtml" media-type="application/xhtml+xml" properties="nav"/>
${cover ? `<item id="art" href="cover.png" media-type="image/png" properties="cover-image"/>` : ""}
${each((name) => `<item id="${name}" href="${name}.xhtml" media-type="application/xhtml+xml"/>`)}</manifest>
<spine>${each((name) => `<itemref idref="${name}"/>`)}</spine></package>`,
    "OPS/nav.xhtml": xhtml(
      `<nav epub:type="toc"><ol>${each(
        (name, index) => `<li><a href="${name}.xhtml">${escape(chapters[index].title)}</a></li>`,
      )}</ol></nav>`,
    ),
    "OPS/cover.png": cover ? TINY_PNG : null,
    ...Object.fromEntries(
      chapters.map(({ body }, index) => [`OPS/chapter${index + 1}.xhtml`, xhtml(body)]),
    ),
    ...recipe.files,
  };
  return Object.fromEntries(
    Object.entries(files).flatMap(([path, content]) =>
      content === null ? [] : [[path, typeof content === "string" ? strToU8(content) : content]],
    ),
  );
}

/** The same recipe gives the same bytes. */
export function makeEpub(recipe: EpubRecipe): Uint8Array {
  const entries: Zippable = {};
  for (const [path, bytes] of Object.entries(epubFiles(recipe))) {
    entries[path] = [bytes, { level: /^mimetype$|\.(png|jpg)$/.test(path) ? 0 : 6 }];
  }
  return zipSync(entries, { mtime: "2020-06-01T12:00" });
}
