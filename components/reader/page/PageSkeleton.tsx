import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { bookType, radius, size, space, themedStyles } from "@/theme";

/** Each line's share of the column's width. A zero parts two paragraphs. */
const LINES = [55, 0, 100, 96, 100, 92, 64, 0, 100, 94, 98, 100, 90, 38];

export function PageSkeleton({ fontSize }: { fontSize: number }): ReactElement {
  const styles = useStyles();
  const gap = (fontSize * bookType.lineHeight) / bookType.fontSize - fontSize;
  return (
    <View style={styles.frame} aria-hidden>
      <View style={[styles.column, { gap }]}>
        {LINES.map((share, index) => (
          <View
            key={index}
            style={[styles.line, { width: `${share}%`, height: share ? fontSize : space.xs }]}
          />
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  frame: {
    ...StyleSheet.absoluteFill,
    alignItems: "center",
    padding: space.lg,
    overflow: "hidden",
  },
  column: { width: "100%", maxWidth: size.column },
  line: { borderRadius: radius.cover, backgroundColor: colors.field },
}));
