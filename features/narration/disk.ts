import noop from "lodash-es/noop";
import type { GenericSchema } from "valibot";
import type { FileStore } from "@/database/fileStore";
import { decode } from "@/database/schemas";

/**
 * Narration's own files. All that they hold can be worked out again, so nothing waits for a write,
 * and neither a damaged file nor a full disk is an error.
 */
export class Disk {
  private last: Promise<unknown> = Promise.resolve();

  constructor(private readonly files: FileStore) {}

  /** Null where the file is missing or damaged. */
  async read<Value>(path: string, schema: GenericSchema<Value>): Promise<Value | null> {
    return decode(schema, await this.files.readText(path).catch(() => null));
  }

  /** Runs after all earlier work. The result can be ignored, whether or not it fails. */
  inTurn<Result>(work: (files: FileStore) => Promise<Result>): Promise<Result> {
    const turn = this.last.then(() => work(this.files));
    this.last = turn.catch(noop);
    return turn;
  }

  async settled(): Promise<void> {
    await this.last;
  }
}
