import { useEffect, useState } from "react";
import { AccessibilityInfo, Animated, Easing } from "react-native";
import { usePanGesture } from "react-native-gesture-handler";
import { duration, space } from "@/theme";

const DISMISS_DISTANCE = 2 * space.xxl;

interface SheetMotion {
  drag: ReturnType<typeof usePanGesture>;
  translateY: Animated.Value;
}

async function settle(translateY: Animated.Value): Promise<void> {
  const still = await AccessibilityInfo.isReduceMotionEnabled();
  Animated.timing(translateY, {
    toValue: 0,
    duration: still ? 0 : duration.short,
    easing: Easing.out(Easing.cubic),
    useNativeDriver: process.env.EXPO_OS !== "web",
  }).start();
}

/** A sheet rises into place, and a drag downwards dismisses it. */
export function useSheetMotion(draggable: boolean, dismiss: () => void): SheetMotion {
  const [translateY] = useState(() => new Animated.Value(space.xxl));
  useEffect(() => void settle(translateY), [translateY]);

  const drag = usePanGesture({
    enabled: draggable,
    activeOffsetY: space.sm,
    onUpdate: ({ translationY }) => translateY.setValue(Math.max(0, translationY)),
    onDeactivate: ({ translationY }) => {
      if (translationY > DISMISS_DISTANCE) dismiss();
      else void settle(translateY);
    },
  });
  return { drag, translateY };
}
