// Packs the sample book from the sources beside it: npx tsx scripts/makeSample.ts

import { readFileSync, writeFileSync } from "node:fs";
import path from "node:path";
import { chromium } from "@playwright/test";
import { makeEpub } from "@/features/import/testing/makeEpub";
import { chromiumOptions } from "./chromium";

const inFolder = (name: string): string => path.join(__dirname, "../assets/sample", name);
const FONT = "@expo-google-fonts/literata/600SemiBold/Literata_600SemiBold.ttf";

/** As a PNG, the title looks the same on a device that lacks the font. */
async function drawCover(): Promise<Uint8Array> {
  const font = readFileSync(require.resolve(FONT), "base64");
  const browser = await chromium.launch(chromiumOptions());
  try {
    const page = await browser.newPage();
    await page.setContent(
      `<style>@font-face { font-family: Literata; src: url(data:font/ttf;base64,${font}) }</style>
      ${readFileSync(inFolder("cover.svg"), "utf8")}`,
    );
    return await page.locator("svg").screenshot();
  } finally {
    await browser.close();
  }
}

async function main(): Promise<void> {
  const chapters = ["1.html", "2.html", "3.html"].map((name) => {
    const body = readFileSync(inFolder(name), "utf8");
    return { title: /<h1>(.*)<\/h1>/.exec(body)![1], body };
  });
  const book = makeEpub({
    title: "The Night Ferry",
    author: "Narration sample",
    cover: true,
    chapters,
    files: { "OPS/cover.png": await drawCover() },
  });
  writeFileSync(inFolder("sample.epub"), book);
}

void main();
