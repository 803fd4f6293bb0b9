import * as v from "valibot";
import type { Prepared } from "./engine";

/**
 * A file can only be written whole, and is read on the way from Play to sound. Keeping just the
 * latest segments, some two hours of them, makes both cost the same in a chapter of any length.
 */
const MOST_SEGMENTS = 1000;
const SEGMENTS_PER_WRITE = 10;

export const segmentFileSchema = v.object({
  voiceRef: v.string(),
  segments: v.array(v.tuple([v.string(), v.nullable(v.string())])),
});
type Stored = v.InferOutput<typeof segmentFileSchema>;

/** One chapter's prepared segments for one narrator, found by their spoken text. */
export class SegmentFile {
  private readonly filePaths: Map<string, string | null>;
  private unsaved = 0;

  constructor(
    readonly chapterIndex: number,
    readonly voiceRef: string,
    stored: Stored | null,
    private readonly write: (content: string) => void,
  ) {
    this.filePaths = new Map(stored?.voiceRef === voiceRef ? stored.segments : []);
  }

  find(text: string): Prepared | undefined {
    const filePath = this.filePaths.get(text);
    return filePath === undefined ? undefined : { filePath };
  }

  add(text: string, { filePath }: Prepared): void {
    const { filePaths } = this;
    filePaths.set(text, filePath);
    if (filePaths.size > MOST_SEGMENTS) filePaths.delete(filePaths.keys().next().value!);
    if (++this.unsaved >= SEGMENTS_PER_WRITE || filePaths.size === 1) this.save();
  }

  save(): void {
    if (this.unsaved === 0) return;
    this.unsaved = 0;
    const stored: Stored = { voiceRef: this.voiceRef, segments: [...this.filePaths] };
    this.write(JSON.stringify(stored));
  }

  forget(): void {
    this.filePaths.clear();
    this.unsaved = 0;
  }
}
