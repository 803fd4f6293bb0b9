import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { LinkRow } from "@/components/shared/Rows";
import { useCast } from "@/hooks/useCast";
import { valueOf } from "@/hooks/useLoaded";

export function NarratorRow({ language }: { language: string }): ReactElement {
  const navigation = useNavigation();
  const cast = valueOf(useCast(language));
  return (
    <LinkRow
      icon="person-outline"
      label="Narrator"
      value={cast && (cast.chosen?.name ?? "None")}
      onPress={() => navigation.navigate("Narrators", { language })}
    />
  );
}
