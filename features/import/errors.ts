export const CANNOT_OPEN = "This file can't be opened";
export const NO_TEXT = "No readable text found";

/** A refusal that the reader is shown: one of the two messages, and under it the reason. */
export class ImportError extends Error {
  constructor(
    message: typeof CANNOT_OPEN | typeof NO_TEXT,
    readonly reason: string,
  ) {
    super(message);
  }
}
