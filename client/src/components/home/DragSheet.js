import { useEffect, useMemo, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import { colors, radius, shadows, spacing } from "../../services/styles/theme";
import { createStore } from "../../utils/store";
import { HEADER_HEIGHT, nearestStop } from "./sheetStops";
import { useNoClickAfterDrag } from "./useNoClickAfterDrag";
import { MovingView, useSheetHeight } from "./useSheetHeight";

const DRAG_SLOP = [-6, 6];
const FLING_SECONDS = 0.15;

/**
 * A sheet that rests at `stops[stop]` points high, and is dragged by its `handle`. `actions`
 * stand beside that, out of the gesture's way.
 */
export function DragSheet({ stops, stop, onStop, handle, actions, children }) {
  const resting = stops[stop];
  const [height, placement] = useSheetHeight(resting, stops.half);
  const [grab] = useState(() => createStore({ dragged: false, from: resting }));
  const handleRef = useNoClickAfterDrag(grab);
  useEffect(() => height.settle(resting), [height, resting]);

  const drag = useMemo(
    () =>
      Gesture.Pan()
        .runOnJS(true)
        .activeOffsetY(DRAG_SLOP)
        .onBegin(() => grab.set({ dragged: false }))
        .onStart(() => grab.set({ dragged: true, from: height.get() }))
        .onUpdate(({ translationY }) =>
          height.set(Math.min(Math.max(grab.get().from - translationY, stops.low), stops.full)),
        )
        .onEnd(({ velocityY }) => {
          const next = nearestStop(stops, height.get() - velocityY * FLING_SECONDS);
          height.settle(stops[next]);
          onStop(next);
        }),
    [grab, height, stops, onStop],
  );

  return (
    <MovingView style={[styles.sheet, placement]}>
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
    </MovingView>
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
