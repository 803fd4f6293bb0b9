import type { AskMode } from "@/database/model";

export const ASK_MODE_NAMES: Record<AskMode, string> = {
  explain: "Explain",
  summary: "Summarize argument",
  define: "Define terms",
  keyidea: "Key idea",
};
