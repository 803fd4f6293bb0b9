import type { PickedFile } from "@/database/fileStore";
import type { Book } from "@/database/model";
import type { Repository } from "@/database/repository";
import type { GiveWay } from "@/features/pacer";
import type { ReadPdf } from "./plainBook";

export const IMPORT_STAGES = ["copying", "parsing", "cleaning", "splitting"] as const;
export type ImportStage = (typeof IMPORT_STAGES)[number];

export interface ImportServices {
  repository: Repository;
  readPdf: ReadPdf;
  giveWay: GiveWay;
  deviceLanguage: string;
}

export interface ImportControls {
  signal?: AbortSignal;
  /** Stages come in order, once each. */
  onStage?: (stage: ImportStage) => void;
}

export interface ImportOutcome {
  kind: "imported" | "duplicate";
  book: Book;
}

/** Rejects with `ImportError`, `DiskFullError` or `CancelledError`, leaving nothing behind. */
export declare function importBook(
  file: PickedFile,
  services: ImportServices,
  controls?: ImportControls,
): Promise<ImportOutcome>;
