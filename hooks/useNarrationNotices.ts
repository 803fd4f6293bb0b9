import { useNavigation } from "@react-navigation/native";
import { useEffect } from "react";
import { wordingOf } from "@/components/player/notices";
import { useReader } from "@/stores/readerStore";
import { narration } from "@/stores/services";
import { chooseNarrator } from "@/stores/settingsStore";
import { toast } from "@/stores/toast";

/** Otherwise the same replacement would be announced at every launch. */
function keepReplacement(narratorId: string): void {
  const language = useReader.getState().openBook?.language;
  if (language) chooseNarrator(language, narratorId);
}

export function useNarrationNotices(): void {
  const navigation = useNavigation();
  useEffect(
    () =>
      narration.onNotice((notice) => {
        if (notice.kind === "voiceReplaced") keepReplacement(notice.narrator.id);
        if (notice.kind === "consentNeeded") navigation.navigate("VoiceConsent");
        else toast(...wordingOf(notice));
      }),
    [navigation],
  );
}
