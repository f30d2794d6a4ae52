/** Dragging, pinching, tapping and the wheel, for the drawn map. */
import { useLayoutEffect, useRef } from "react";
import { dragged } from "../projection";
import { useWheel } from "./useWheel";

const TAP_SLOP = 6;

/** The middle of the fingers, and how far apart they are. */
function gripOf({ nativeEvent: { touches } }) {
  const [a, b = a] = Array.from(touches);
  if (!a) return null;
  return {
    fingers: touches.length,
    x: (a.pageX + b.pageX) / 2,
    y: (a.pageY + b.pageY) / 2,
    spread: Math.hypot(a.pageX - b.pageX, a.pageY - b.pageY),
  };
}

/**
 * Props for the map's view, and `wasDrag()`, since a drag that began on a mark ends in a click on it.
 * @param origin where in the view the camera's point lies
 */
export function useGestures({ camera, origin, onMove, onPress }) {
  const ref = useRef(null);
  const touch = useRef({ start: null, camera: null, moved: false, corner: { x: 0, y: 0 } });
  const fromOrigin = ({ x, y }) => ({ x: x - origin.x, y: y - origin.y });

  // The wheel can turn several times between two renders, and each turn builds on the last.
  const latest = useRef(camera);
  useLayoutEffect(() => void (latest.current = camera), [camera]);
  useWheel(ref, (at, zoomBy) => {
    latest.current = dragged(latest.current, fromOrigin(at), fromOrigin(at), zoomBy);
    onMove?.(latest.current);
  });

  function begin(event) {
    const start = gripOf(event);
    Object.assign(touch.current, { start, camera, moved: start?.fingers > 1 });
    ref.current.measureInWindow((x, y) => (touch.current.corner = { x, y }));
    return false;
  }

  function hasLeft(event) {
    const { start } = touch.current;
    const grip = gripOf(event);
    if (!start || !grip) return false;
    return grip.fingers > 1 || Math.hypot(grip.x - start.x, grip.y - start.y) > TAP_SLOP;
  }

  function follow(event) {
    const state = touch.current;
    if (hasLeft(event)) state.moved = true;
    const grip = gripOf(event);
    if (!state.moved || !grip) return;
    if (grip.fingers !== state.start.fingers) Object.assign(state, { start: grip, camera });
    const { start, corner } = state;
    const [from, to] = [start, grip].map(({ x, y }) =>
      fromOrigin({ x: x - corner.x, y: y - corner.y }),
    );
    const zoomBy = start.spread && grip.spread ? Math.log2(grip.spread / start.spread) : 0;
    onMove(dragged(state.camera, from, to, zoomBy));
  }

  function release() {
    if (!touch.current.moved) onPress();
    touch.current.start = null;
    setTimeout(() => (touch.current.moved = false));
  }

  const handlers = onMove && {
    onStartShouldSetResponderCapture: begin,
    onStartShouldSetResponder: () => true,
    onMoveShouldSetResponderCapture: hasLeft,
    onResponderStart: follow,
    onResponderMove: follow,
    onResponderRelease: release,
  };
  return { viewProps: { ref, ...handlers }, wasDrag: () => touch.current.moved };
}
