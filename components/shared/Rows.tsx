import { Children, type ReactElement, type ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { AppText, Icon, type IconName, Tappable } from "@/components/primitives";
import { radius, size, space, themedStyles } from "@/theme";

export function RowGroup({
  title,
  children,
}: {
  title?: string;
  children: ReactNode;
}): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.group}>
      {title && (
        <AppText variant="smallStrong" ink="subtle" style={styles.groupTitle}>
          {title}
        </AppText>
      )}
      <View style={styles.card}>
        {Children.toArray(children).map((row, index) => (
          <View key={index} style={index > 0 && styles.divided}>
            {row}
          </View>
        ))}
      </View>
    </View>
  );
}

interface RowProps {
  icon: IconName;
  label: string;
  children?: ReactNode;
}

/** A label with its control, which drops to a line of its own where they do not fit side by side. */
export function Row({ icon, label, children }: RowProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.row}>
      <View style={styles.label}>
        <Icon name={icon} ink="accentText" />
        <AppText style={styles.text}>{label}</AppText>
      </View>
      {children}
    </View>
  );
}

interface LinkRowProps extends Omit<RowProps, "children"> {
  value?: string;
  onPress: () => void;
}

export function LinkRow({ icon, label, value, onPress }: LinkRowProps): ReactElement {
  const styles = useStyles();
  return (
    <Tappable label={value ? `${label}, ${value}` : label} onPress={onPress}>
      <Row icon={icon} label={label}>
        <View style={styles.value}>
          <AppText ink="secondary">{value}</AppText>
          <Icon name="chevron-forward-outline" size={size.smallIcon} ink="subtle" />
        </View>
      </Row>
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  group: { gap: space.sm },
  groupTitle: { paddingHorizontal: space.md },
  card: {
    borderRadius: radius.menu,
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: colors.divider,
    backgroundColor: colors.card,
  },
  divided: { borderTopWidth: StyleSheet.hairlineWidth, borderTopColor: colors.divider },
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    justifyContent: "space-between",
    columnGap: space.sm,
    minHeight: size.row,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
  },
  label: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    minHeight: size.touch,
    flexShrink: 1,
  },
  text: { flexShrink: 1 },
  value: { flexDirection: "row", alignItems: "center", gap: space.xs },
}));
