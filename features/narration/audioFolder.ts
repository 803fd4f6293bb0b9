import sortBy from "lodash-es/sortBy";
import sumBy from "lodash-es/sumBy";
import { AUDIO_FOLDER } from "@/database/fileStore";
import type { Disk } from "./disk";
import type { Notebook } from "./notebook";

const BYTES_PER_MB = 1024 * 1024;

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
      let excess = sumBy(entries, "size") - limitMb * BYTES_PER_MB;
      if (excess <= 0) return;

      const oldestFirst = [...this.notebook.playedBooks].reverse();
      const recencyOf = (path: string): number => oldestFirst.indexOf(path.split("/")[1]);
      for (const { path, size } of sortBy(entries, (entry) => recencyOf(entry.path))) {
        if (excess <= 0) return;
        if (this.livePaths().includes(path)) continue;
        await files.remove(path);
        excess -= size;
      }
    });
  }
}
