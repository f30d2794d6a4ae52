import { useEffect, useMemo } from "react";
import { StyleSheet, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from "react-native-reanimated";
import { colors, radius, shadows, spacing } from "../../services/styles/theme";
import { HEADER_HEIGHT, nearestStop } from "./sheetStops";
import { useNoClickAfterDrag } from "./useNoClickAfterDrag";

const DRAG_SLOP = [-6, 6];
const SETTLE = { duration: 200 };
const FLING_SECONDS = 0.15;

/**
 * A sheet that rests at `stops[stop]` points high, and is dragged by its `handle`. `actions`
 * stand beside that, out of the gesture's way.
 */
export function DragSheet({ stops, stop, onStop, handle, actions, children }) {
  const { half } = stops;
  const resting = stops[stop];
  const height = useSharedValue(resting);
  const grabbedAt = useSharedValue(resting);
  const dragged = useSharedValue(false);
  const handleRef = useNoClickAfterDrag(dragged);
  useEffect(() => height.set(withTiming(resting, SETTLE)), [height, resting]);

  const drag = useMemo(
    () =>
      Gesture.Pan()
        .runOnJS(true)
        .activeOffsetY(DRAG_SLOP)
        .onBegin(() => dragged.set(false))
        .onStart(() => {
          dragged.set(true);
          grabbedAt.set(height.get());
        })
        .onUpdate(({ translationY }) =>
          height.set(Math.min(Math.max(grabbedAt.get() - translationY, stops.low), stops.full)),
        )
        .onEnd(({ velocityY }) => {
          const next = nearestStop(stops, height.get() - velocityY * FLING_SECONDS);
          height.set(withTiming(stops[next], SETTLE));
          onStop(next);
        }),
    [dragged, grabbedAt, height, stops, onStop],
  );

  // Below `half` the sheet slides off the screen rather than squeezing its rows.
  const placement = useAnimatedStyle(() => ({
    height: Math.max(height.get(), half),
    transform: [{ translateY: Math.max(half - height.get(), 0) }],
  }));

  return (
    <Animated.View style={[styles.sheet, placement]}>
      <View style={styles.grip} />
      <View style={styles.header}>
        <GestureDetector gesture={drag}>
          <View collapsable={false} style={styles.handle}>
            <View ref={handleRef} style={styles.handle}>
              {handle}
            </View>
          </View>
        </GestureDetector>
        {actions}
      </View>
      {children}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  sheet: {
    position: "absolute",
    right: 0,
    bottom: 0,
    left: 0,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.ground,
    ...shadows.raised,
  },
  header: { height: HEADER_HEIGHT, flexDirection: "row", userSelect: "none" },
  handle: { flex: 1 },
  grip: {
    position: "absolute",
    top: spacing.xs,
    alignSelf: "center",
    width: 36,
    height: 4,
    borderRadius: radius.full,
    backgroundColor: colors.slate[300],
  },
});
