import { DiskFullError } from "@/database/repository";

export function explainWriteError(error: unknown): never {
  const isFull = error instanceof DOMException && error.name === "QuotaExceededError";
  throw isFull ? new DiskFullError() : error;
}
