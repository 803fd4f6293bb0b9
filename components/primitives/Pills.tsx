import type { ReactElement } from "react";
import { View } from "react-native";
import { radius, size, space, themedStyles } from "@/theme";
import { AppText } from "./AppText";
import { Tappable } from "./Tappable";

export interface PillOption<Value> {
  value: Value;
  label: string;
}

interface Props<Value> {
  label: string;
  options: readonly PillOption<Value>[];
  chosen: Value | null;
  onChoose: (value: Value) => void;
}

export function Pills<Value>({ label, options, chosen, onChoose }: Props<Value>): ReactElement {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.group}>
      {options.map((option) => {
        const isChosen = option.value === chosen;
        return (
          <Tappable
            key={option.label}
            role="radio"
            label={option.label}
            aria-checked={isChosen}
            onPress={() => onChoose(option.value)}
          >
            <View style={[styles.pill, isChosen && styles.chosen]}>
              <AppText variant="smallStrong" ink={isChosen ? "onAccent" : "text"}>
                {option.label}
              </AppText>
            </View>
          </Tappable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  group: { flexDirection: "row", flexWrap: "wrap", columnGap: space.sm, rowGap: space.xs },
  pill: {
    minHeight: size.pill,
    justifyContent: "center",
    paddingHorizontal: space.md,
    borderRadius: radius.round,
    backgroundColor: colors.field,
  },
  chosen: { backgroundColor: colors.accent },
}));
