import { enforce } from "../limits";
import type { Address } from "./archive";
import { isImage } from "./images";
import type { Epub } from "./openEpub";
import type { BookContext } from "./pageCleaner";
import type { ZipEntry } from "./zip";

/** Follows the addresses in the book's documents, and remembers those that are used. */
export class References {
  /** Where each file first stands in the spine. */
  readonly documents: Map<ZipEntry, number>;
  readonly links = new Map<string, Address>();
  firstPicture: ZipEntry | undefined;
  private readonly chapterStarts: Set<string>;
  private elements = 0;

  constructor(private readonly epub: Epub) {
    this.documents = new Map(epub.spine.map((file, index) => [file, index] as const).reverse());
    this.chapterStarts = new Set(epub.contents.map(({ address }) => this.nameOf(address)));
  }

  contextFor(file: ZipEntry): BookContext {
    const { archive, styles } = this.epub;
    return {
      styles,
      linkName: (href) => {
        const address = archive.resolve(href, file.name);
        if (!address || !this.documents.has(address.entry)) return undefined;
        const name = this.nameOf(address);
        this.links.set(name, address);
        return name;
      },
      imageName: (href) => {
        const picture = archive.resolve(href, file.name)?.entry;
        if (!picture || !isImage(picture)) return undefined;
        this.firstPicture ??= picture;
        return picture.name;
      },
      startsChapter: (fragment) => this.chapterStarts.has(this.nameOf({ entry: file, fragment })),
      countElement: () => enforce("elements", ++this.elements),
    };
  }

  /** Spelled so that it comes through a browser's parser unchanged. */
  private nameOf({ entry, fragment }: Address): string {
    const spelled = fragment.replace(/[^\w.-]/g, (mark) => `%${mark.charCodeAt(0)};`);
    return `${this.documents.get(entry)}#${spelled}`;
  }
}
