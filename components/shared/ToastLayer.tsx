import { Fragment, type ReactElement } from "react";
import { Platform, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { FullWindowOverlay } from "react-native-screens";
import Toast, { type ToastConfig, type ToastConfigParams } from "react-native-toast-message";
import { AppText } from "@/components/primitives";
import { radius, size, space, themedStyles } from "@/theme";
import { layout } from "./Page";

function ToastCard({ isVisible, text1, text2 }: ToastConfigParams<unknown>): ReactElement | null {
  const styles = useStyles();
  if (!isVisible) return null;
  return (
    <View style={[layout.column, styles.margin]}>
      <View role="alert" style={styles.card}>
        <AppText variant="smallStrong">{text1}</AppText>
        {text2 && (
          <AppText variant="small" ink="secondary">
            {text2}
          </AppText>
        )}
      </View>
    </View>
  );
}

const config: ToastConfig = { info: (params) => <ToastCard {...params} /> };

// iOS presents a sheet above the whole root view, where a toast would be hidden behind it.
const AboveSheets = Platform.OS === "ios" ? FullWindowOverlay : Fragment;

export function ToastLayer(): ReactElement {
  const { top } = useSafeAreaInsets();
  return (
    <AboveSheets>
      <Toast config={config} topOffset={top + size.header + space.sm} />
    </AboveSheets>
  );
}

const useStyles = themedStyles((colors) => ({
  margin: { paddingHorizontal: space.md },
  card: {
    gap: space.xs,
    padding: space.md,
    borderRadius: radius.menu,
    borderWidth: size.border,
    borderColor: colors.accentText,
    backgroundColor: colors.raised,
  },
}));
