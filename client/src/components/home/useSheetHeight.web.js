/** The sheet's moving height, on React Native's own Animated. */
import { useState } from "react";
import { Animated } from "react-native";
import { prefersStill } from "../../hooks/useReducedMotion.web";
import { SETTLE_MS } from "./sheetStops";

export const MovingView = Animated.View;

function createHeight(initial) {
  const value = new Animated.Value(initial);
  let latest = initial;
  value.addListener((change) => (latest = change.value));
  return {
    value,
    get: () => latest,
    set: (to) => value.setValue(to),
    settle(toValue) {
      const duration = prefersStill() || toValue === latest ? 0 : SETTLE_MS;
      Animated.timing(value, { toValue, duration, useNativeDriver: false }).start();
    },
  };
}

export function useSheetHeight(initial, least) {
  const [height] = useState(() => createHeight(initial));
  const aroundLeast = (outputRange) =>
    height.value.interpolate({ inputRange: [least - 1, least, least + 1], outputRange });
  const style = {
    height: aroundLeast([least, least, least + 1]),
    transform: [{ translateY: aroundLeast([1, 0, 0]) }],
  };
  return [height, style];
}
