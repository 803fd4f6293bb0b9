import Ionicons from "@expo/vector-icons/Ionicons";
import type { ReactElement } from "react";
import { type Ink, size as sizes, useTheme } from "@/theme";

export type IconName = keyof typeof Ionicons.glyphMap;

interface Props {
  name: IconName;
  size?: number;
  ink?: Ink;
}

export function Icon({ name, size = sizes.icon, ink = "text" }: Props): ReactElement {
  const { colors } = useTheme();
  return <Ionicons aria-hidden name={name} size={size} color={colors[ink]} />;
}
