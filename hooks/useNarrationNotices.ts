import { useNavigation } from "@react-navigation/native";
import { useEffect } from "react";
import { wordingOf } from "@/components/player/notices";
import { narration } from "@/stores/services";
import { toast } from "@/stores/toast";

export function useNarrationNotices(): void {
  const navigation = useNavigation();
  useEffect(
    () =>
      narration.onNotice((notice) => {
        if (notice.kind === "consentNeeded") navigation.navigate("VoiceConsent");
        else toast(...wordingOf(notice));
      }),
    [navigation],
  );
}
