import { act, render, screen } from "@testing-library/react-native";
import { GestureDetector, GestureHandlerRootView, State } from "react-native-gesture-handler";
import { fireGestureHandler } from "react-native-gesture-handler/jest-utils";
import { getAnimatedStyle } from "react-native-reanimated";
import { DragSheet } from "../../../src/components/home/DragSheet";

const STOPS = { low: 56, half: 300, full: 600 };

test.each([
  ["up", -250, "full", { height: 600, transform: [{ translateY: 0 }] }],
  ["a little", 40, "half", { height: 300, transform: [{ translateY: 0 }] }],
  ["down", 200, "low", { height: 300, transform: [{ translateY: 244 }] }],
])("dragged %s, the sheet settles at the nearest stop", async (_, translationY, stop, style) => {
  jest.useFakeTimers();
  const onStop = jest.fn();
  render(<DragSheet stops={STOPS} stop="half" onStop={onStop} />, {
    wrapper: GestureHandlerRootView,
  });
  await act(() => jest.advanceTimersByTimeAsync(500));

  fireGestureHandler(screen.UNSAFE_getByType(GestureDetector).props.gesture, [
    { state: State.BEGAN },
    { state: State.ACTIVE },
    { translationY },
    { state: State.END, translationY, velocityY: 0 },
  ]);
  await act(() => jest.advanceTimersByTimeAsync(500));
  expect(onStop.mock.calls).toEqual([[stop]]);
  const sheet = screen.root.find(({ props }) => props.jestAnimatedStyle);
  expect(getAnimatedStyle(sheet)).toMatchObject(style);
});
