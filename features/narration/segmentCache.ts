import once from "lodash-es/once";
import { AUDIO_FOLDER } from "@/database/fileStore";
import type { Disk } from "./disk";
import { SegmentFile, segmentFileSchema } from "./segmentFile";

/** One book's prepared segments. Preparing goes in order, so one file is open at a time. */
export class SegmentCache {
  private file: SegmentFile | null = null;
  private closed = false;

  constructor(
    private readonly disk: Disk,
    private readonly bookId: string,
    /** Called at the first write to each file that is opened. */
    private readonly onGrowth: () => void,
  ) {}

  pathOf(chapterIndex: number, voiceRef: string): string {
    return `${AUDIO_FOLDER}/${this.bookId}/${chapterIndex}-${voiceRef.replace(/\W/g, "_")}.json`;
  }

  async open(chapterIndex: number, voiceRef: string): Promise<SegmentFile> {
    const { file, disk } = this;
    if (file?.chapterIndex === chapterIndex && file.voiceRef === voiceRef) return file;
    file?.save();

    const path = this.pathOf(chapterIndex, voiceRef);
    const stored = await disk.read(path, segmentFileSchema);
    const announce = once(this.onGrowth);
    return (this.file = new SegmentFile(chapterIndex, voiceRef, stored, (content) => {
      void disk.inTurn(async (files) => {
        if (this.closed) return;
        await files.write(path, content);
        announce();
      });
    }));
  }

  save(): void {
    this.file?.save();
  }

  /** The files have been removed. */
  forget(): void {
    this.file?.forget();
  }

  /** The book may be about to be deleted, so even writes that wait for their turn are dropped. */
  close(): void {
    this.closed = true;
  }
}
