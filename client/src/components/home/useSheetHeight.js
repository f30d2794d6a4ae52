/** The sheet's moving height, animated off the JavaScript thread. */
import { useMemo } from "react";
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from "react-native-reanimated";
import { SETTLE_MS } from "./sheetStops";

export const MovingView = Animated.View;

/**
 * Gives `[height, style]`, the style being for a `MovingView`. `height.set` is at once, and
 * `height.settle` eases. Below `least` the sheet slides off the screen rather than squeezing its rows.
 */
export function useSheetHeight(initial, least) {
  const value = useSharedValue(initial);
  const height = useMemo(
    () => ({
      get: () => value.get(),
      set: (to) => value.set(to),
      settle: (to) => value.set(withTiming(to, { duration: SETTLE_MS })),
    }),
    [value],
  );
  const style = useAnimatedStyle(() => ({
    height: Math.max(value.get(), least),
    transform: [{ translateY: Math.max(least - value.get(), 0) }],
  }));
  return [height, style];
}
