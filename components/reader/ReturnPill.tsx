import type { ReactElement } from "react";
import { View } from "react-native";
import { ActionButton, IconButton, type IconName } from "@/components/primitives";
import { radius, size, themedStyles } from "@/theme";

interface Props {
  icon: IconName;
  label: string;
  onPress: () => void;
  onDismiss?: () => void;
}

export function ReturnPill({ onDismiss, ...action }: Props): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.pill}>
      <ActionButton {...action} style={styles.action} />
      {onDismiss && (
        <IconButton
          icon="close"
          iconSize={size.smallIcon}
          ink="onAccent"
          label="Stay here"
          onPress={onDismiss}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  pill: {
    flexDirection: "row",
    maxWidth: "100%",
    borderRadius: radius.round,
    backgroundColor: colors.accent,
  },
  action: { flexShrink: 1, borderRadius: radius.round },
}));
