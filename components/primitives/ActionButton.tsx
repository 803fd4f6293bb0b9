import type { ReactElement } from "react";
import { type Ink, radius, size, space, themedStyles } from "@/theme";
import { AppText } from "./AppText";
import { Icon, type IconName } from "./Icon";
import { Tappable, type TappableProps } from "./Tappable";

type Variant = "filled" | "outlined" | "quiet" | "danger";

const INKS: Record<Variant, Ink> = {
  filled: "onAccent",
  outlined: "text",
  quiet: "accentText",
  danger: "danger",
};

interface Props extends TappableProps {
  variant?: Variant;
  icon?: IconName;
}

export function ActionButton({ variant = "filled", icon, style, ...rest }: Props): ReactElement {
  const styles = useStyles();
  return (
    <Tappable {...rest} style={[styles.base, styles[variant], style]}>
      {icon && <Icon name={icon} size={size.smallIcon} ink={INKS[variant]} />}
      <AppText variant="bodyStrong" ink={INKS[variant]} centered style={styles.label}>
        {rest.label}
      </AppText>
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  base: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.button,
  },
  label: { flexShrink: 1 },
  filled: { backgroundColor: colors.accent },
  outlined: { borderWidth: size.border, borderColor: colors.divider },
  quiet: { paddingHorizontal: space.sm },
  danger: { borderWidth: size.border, borderColor: colors.danger },
}));
