import { useIsFocused } from "@react-navigation/native";
import { useEffect } from "react";

export function useEscapeKey(onEscape: () => void): void {
  const inFront = useIsFocused();
  useEffect(() => {
    if (!inFront) return;
    const onKey = (event: KeyboardEvent): void => {
      if (event.key === "Escape") onEscape();
    };
    document.addEventListener("keyup", onKey);
    return () => document.removeEventListener("keyup", onKey);
  }, [inFront, onEscape]);
}
