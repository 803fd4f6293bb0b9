import { create } from "zustand";
import type { Settings } from "@/database/model";
import { DEFAULT_SETTINGS } from "@/database/settings";
import { narration, repository } from "./services";
import { attempt } from "./toast";

export const useSettings = create<Settings>(() => DEFAULT_SETTINGS);

useSettings.subscribe((settings) => narration.configure(settings));

export async function loadSettings(): Promise<void> {
  useSettings.setState(await repository.readSettings());
}

/** Takes effect at once, and for this launch also where it cannot be saved. */
export function changeSettings(changes: Partial<Settings>): void {
  useSettings.setState(changes);
  void attempt("Couldn't save the setting", () => repository.saveSettings(useSettings.getState()));
}

export function chooseNarrator(language: string, narratorId: string): void {
  changeSettings({
    narratorIds: { ...useSettings.getState().narratorIds, [language]: narratorId },
  });
}
