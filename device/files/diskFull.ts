import { Paths } from "expo-file-system";
import { DiskFullError } from "@/database/repository";

/** Both systems start to refuse writes somewhat before the last byte is used. */
const RESERVE_BYTES = 20 * 1024 * 1024;

/** Android names the cause. iOS gives it in the user's language, so free space has to tell. */
export function explainWriteError(error: unknown, bytesWanted = 0): never {
  const isFull =
    /ENOSPC|No space left|disk is full/i.test(String(error)) ||
    Paths.availableDiskSpace < bytesWanted + RESERVE_BYTES;
  throw isFull ? new DiskFullError() : error;
}
