import { closeSync, openSync, readSync, statSync } from "node:fs";
import path from "node:path";
import type { ByteSource, PickedFile } from "@/database/fileStore";

export function pickFromDisk(file: string): PickedFile {
  return { name: path.basename(file), size: statSync(file).size, uri: file };
}

/** Reads in ranges, as a phone does, so that a large file is never held whole. */
export async function openFromDisk({ uri, size }: PickedFile): Promise<ByteSource> {
  return {
    size,
    async read(offset, length) {
      const bytes = new Uint8Array(Math.max(0, Math.min(length, size - offset)));
      const descriptor = openSync(uri, "r");
      try {
        return bytes.subarray(0, readSync(descriptor, bytes, 0, bytes.length, offset));
      } finally {
        closeSync(descriptor);
      }
    },
  };
}
