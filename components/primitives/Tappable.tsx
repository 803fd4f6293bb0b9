import type { ReactElement } from "react";
import { Pressable, type PressableProps, StyleSheet, type ViewProps } from "react-native";
import { opacity, size } from "@/theme";

export interface TappableProps extends Omit<PressableProps, "style"> {
  label: string;
  style?: ViewProps["style"];
}

/** The base of every control: it has a role and a label, fits a thumb, and shows a press. */
export function Tappable({
  label,
  role = "button",
  disabled,
  style,
  ...rest
}: TappableProps): ReactElement {
  return (
    <Pressable
      {...rest}
      role={role}
      aria-label={label}
      disabled={disabled}
      style={({ pressed }) => [
        styles.base,
        style,
        pressed && styles.pressed,
        disabled && styles.disabled,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  base: { minWidth: size.touch, minHeight: size.touch, justifyContent: "center" },
  pressed: { opacity: opacity.pressed },
  disabled: { opacity: opacity.disabled },
});
