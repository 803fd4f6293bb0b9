/** Imports each file with the app's own code, and prints one line of JSON for it. */
import { ImportError } from "@/features/import/errors";
import { ShownChapter } from "@/features/text/shownChapter";
import { importFromDisk } from "./diskFiles";
import { readPdf } from "./nodePdf";

async function inspect(file: string): Promise<object> {
  const { book, chapters: listed, readText } = await importFromDisk(file, { readPdf });
  const chapters = [];
  for (const { index, title } of listed) {
    const chapter = new ShownChapter(await readText(index));
    const sentences = chapter.sentenceStarts.map((_, sentence) => ({
      text: chapter.shownText(sentence),
      spoken: chapter.spokenText(sentence),
    }));
    chapters.push({ title, sentences });
  }
  const { title, author, language, coverPath } = book;
  return { title, author, language, hasCover: coverPath !== null, chapters };
}

function describeFailure(error: unknown): object {
  if (error instanceof ImportError) return { error: `${error.message}\n${error.reason}` };
  // A refusal is a result. Anything else means that the command itself failed.
  process.exitCode = 1;
  return { error: String(error) };
}

async function main(files: string[]): Promise<void> {
  if (files.length === 0) {
    console.error("Usage: npm run -s inspect -- FILE...");
    process.exitCode = 2;
  }
  for (const file of files) {
    console.log(JSON.stringify({ file, ...(await inspect(file).catch(describeFailure)) }));
  }
}

void main(process.argv.slice(2));
