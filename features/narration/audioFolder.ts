import sortBy from "lodash-es/sortBy";
import sumBy from "lodash-es/sumBy";
import { AUDIO_FOLDER, type FileEntry } from "@/database/fileStore";
import type { Disk } from "./disk";
import type { Notebook } from "./notebook";

const BYTES_PER_MB = 1024 * 1024;

const bookIdOf = ({ path }: FileEntry): string => path.split("/")[1];

/** The prepared segments of all books. */
export class AudioFolder {
  constructor(
    private readonly disk: Disk,
    private readonly notebook: Notebook,
    private readonly livePaths: () => string[],
  ) {}

  bytes(): Promise<number> {
    return this.disk.inTurn(async (files) => sumBy(await files.list(AUDIO_FOLDER), "size"));
  }

  clear(): Promise<void> {
    return this.disk.inTurn((files) => files.remove(AUDIO_FOLDER));
  }

  /** The least recently played books go first, and the live window's files never do. */
  trim(limitMb: number): void {
    void this.disk.inTurn(async (files) => {
      await this.notebook.loaded;
      const entries = await files.list(AUDIO_FOLDER);
      this.notebook.keepBooks(new Set(entries.map(bookIdOf)));
      let excess = sumBy(entries, "size") - limitMb * BYTES_PER_MB;
      if (excess <= 0) return;

      const oldestFirst = [...this.notebook.playedBooks].reverse();
      for (const { path, size } of sortBy(entries, (entry) =>
        oldestFirst.indexOf(bookIdOf(entry)),
      )) {
        if (excess <= 0) return;
        if (this.livePaths().includes(path)) continue;
        await files.remove(path);
        excess -= size;
      }
    });
  }
}
