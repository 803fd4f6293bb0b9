import type { ReactElement, ReactNode } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { AppText, Icon, type IconName } from "@/components/primitives";
import { size, space } from "@/theme";

interface Props {
  icon: IconName;
  title: string;
  hint: string;
  children?: ReactNode;
}

export function EmptyState({ icon, title, hint, children }: Props): ReactElement {
  return (
    <ScrollView contentContainerStyle={styles.state}>
      <Icon name={icon} size={size.emptyIcon} ink="subtle" />
      <AppText variant="title" centered>
        {title}
      </AppText>
      <AppText ink="secondary" centered>
        {hint}
      </AppText>
      <View style={styles.actions}>{children}</View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  state: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "center",
    gap: space.sm,
    padding: space.xl,
  },
  actions: { gap: space.sm, marginTop: space.md, marginBottom: space.xxl },
});
