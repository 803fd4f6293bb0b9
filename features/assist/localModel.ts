import type { AskMode, SimplifyLevel } from "@/database/model";

export type AssistTask =
  { kind: "ask"; mode: AskMode } | { kind: "simplify"; level: SimplifyLevel };

/** The model exists on this device but cannot answer now, as while it downloads. */
export class ModelUnavailableError extends Error {}
