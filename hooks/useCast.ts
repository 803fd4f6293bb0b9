import { useCallback } from "react";
import type { Cast } from "@/features/narration/types";
import { narration } from "@/stores/services";
import { useSettings } from "@/stores/settingsStore";
import { type Loaded, useLoaded } from "./useLoaded";

export function useCast(language: string): Loaded<Cast> {
  const chosenId = useSettings((settings) => settings.narratorIds[language]);
  const allowed = useSettings((settings) => settings.allowUnlabelledVoices);
  // eslint-disable-next-line react-hooks/exhaustive-deps -- the cast follows these two settings
  return useLoaded(useCallback(() => narration.castFor(language), [language, chosenId, allowed]));
}
