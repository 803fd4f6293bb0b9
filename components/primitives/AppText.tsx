import type { ReactElement } from "react";
import { Text, type TextProps } from "react-native";
import { type Ink, type TextVariant, typography, useTheme } from "@/theme";

interface Props extends TextProps {
  variant?: TextVariant;
  ink?: Ink;
  centered?: boolean;
}

export function AppText({
  variant = "body",
  ink = "text",
  centered,
  style,
  ...rest
}: Props): ReactElement {
  const { colors } = useTheme();
  return (
    <Text
      {...rest}
      style={[
        typography[variant],
        { color: colors[ink] },
        centered && { textAlign: "center" },
        style,
      ]}
    />
  );
}
