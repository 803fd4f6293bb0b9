import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { size, themedStyles } from "@/theme";

/** A full screen, clear of the status bar and notches. Its last child keeps clear of the home bar. */
export function Page({ children }: { children: ReactNode }): ReactElement {
  const styles = useStyles();
  const { top, left, right } = useSafeAreaInsets();
  return (
    <View
      role="main"
      style={[styles.page, { paddingTop: top, paddingLeft: left, paddingRight: right }]}
    >
      {children}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({ page: { flex: 1, backgroundColor: colors.page } }));

export const layout = StyleSheet.create({
  fill: { flex: 1 },
  column: { width: "100%", maxWidth: size.column, alignSelf: "center" },
  row: { flexDirection: "row", alignItems: "center" },
});
