import { AccessibilityInfo } from "react-native";
import Toast from "react-native-toast-message";
import { DiskFullError } from "@/database/repository";

const BRIEF_MS = 2_500;
const WITH_DETAIL_MS = 7_000;

export function toast(title: string, detail?: string): void {
  const visibilityTime = detail ? WITH_DETAIL_MS : BRIEF_MS;
  Toast.show({ text1: title, text2: detail, visibilityTime });
  AccessibilityInfo.announceForAccessibility(detail ? `${title}. ${detail}` : title);
}

export function reportFailure(title: string, error: unknown): void {
  toast(title, error instanceof DiskFullError ? error.message : "Try again.");
}

/** Runs a write, tells the reader if it fails, and says whether it worked. */
export async function attempt(failure: string, write: () => Promise<unknown>): Promise<boolean> {
  try {
    await write();
    return true;
  } catch (error) {
    reportFailure(failure, error);
    return false;
  }
}
