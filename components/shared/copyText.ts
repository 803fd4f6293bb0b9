import { setStringAsync } from "expo-clipboard";
import { toast } from "@/stores/toast";

export async function copyText(text: string): Promise<void> {
  const copied = await setStringAsync(text).catch(() => false);
  toast(copied ? "Copied" : "Couldn't copy");
}
