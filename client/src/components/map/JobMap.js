import { useDeferredValue, useImperativeHandle, useMemo, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useSize } from "../../hooks/useSize";
import { clip } from "../../services/styles/browser";
import { colors, sizes } from "../../services/styles/theme";
import { marksOf, spotKey, spotsOf } from "./clusters";
import { MapControls } from "./MapControls";
import { boxOf, cameraOnCircle, cameraOnPoints, clampZoom, offsetOf } from "./projection";
import { Surface } from "./Surface";

const LOWEST_VIEW = 2 * sizes.target;
const RING_MARGIN = 16;
const CELLS_PART_AT_ZOOM = 14.5;

/** The whole ring, unless the view is so low that this would leave a thumbnail. */
function restingCamera(centre, radiusKm, { width, height }) {
  const across = Math.min(width, Math.max(height, width * 0.7)) - RING_MARGIN;
  return cameraOnCircle(centre, radiusKm, across);
}

function isInView(point, camera, view, margin) {
  const { x, y } = offsetOf(point, camera);
  return Math.abs(x) < view.width / 2 + margin && Math.abs(y) < view.height / 2 + margin;
}

function useMarks(pins, selected, zoom) {
  const spots = useMemo(() => spotsOf(pins), [pins]);
  // Half steps, so that a pinch regroups the marks now and then rather than on each frame.
  const step = useDeferredValue(Math.floor(zoom * 2) / 2);
  const marks = useMemo(() => marksOf(spots, step), [spots, step]);

  return useMemo(() => {
    const spot = selected && spots.find((s) => s.lat === selected.lat && s.lng === selected.lng);
    if (!spot) return marks;
    const key = spotKey(spot);
    return [...marks.filter((mark) => mark.key !== key), { ...spot, key, selected: true }];
  }, [marks, spots, selected]);
}

function SizedMap({ ref, size, insets, pins, selected, onSelect, onSearchArea, ...scene }) {
  const { centre, radiusKm } = scene;
  // Null while the map follows the cleaner.
  const [moved, setMoved] = useState(null);
  const [searched, setSearched] = useState(null);

  const height = Math.max(size.height - insets.top - insets.bottom, LOWEST_VIEW);
  const view = useMemo(() => ({ width: size.width, height }), [size.width, height]);
  const resting = useMemo(() => restingCamera(centre, radiusKm, view), [centre, radiusKm, view]);
  const camera = moved ?? resting;
  const marks = useMarks(pins, selected, camera.zoom);

  useImperativeHandle(ref, () => ({
    reveal({ lat, lng }) {
      if (isInView({ lat, lng }, camera, view, -sizes.target)) return;
      const next = { lat, lng, zoom: camera.zoom };
      setMoved(next);
      setSearched(next);
    },
  }));

  const onMove = (next) => setMoved({ ...next, byHand: true });
  const onPress = () => onSelect(null);
  // These read the camera when they run, so that a move does not render every mark again.
  const moveBy = (change) => setMoved((last) => change(last ?? resting));
  const onZoom = (by) => moveBy(({ lat, lng, zoom }) => ({ lat, lng, zoom: clampZoom(zoom + by) }));
  const onMarkPress = (mark) => {
    if (!mark.spots) return onSelect({ lat: mark.lat, lng: mark.lng });
    const room = { width: view.width - 3 * sizes.target, height: view.height - sizes.target };
    const closer = cameraOnPoints(mark.spots, room);
    const fitting = Math.min(closer.zoom, CELLS_PART_AT_ZOOM);
    moveBy(({ zoom }) => ({ ...closer, zoom: clampZoom(Math.max(fitting, zoom + 1)) }));
  };

  function searchArea() {
    setSearched(moved);
    onSearchArea(boxOf(camera, view));
  }

  return (
    <>
      <Surface
        {...scene}
        size={size}
        insets={insets}
        camera={camera}
        marks={marks.filter((mark) => isInView(mark, camera, view, sizes.target))}
        onMove={onMove}
        onPress={onPress}
        onMarkPress={onMarkPress}
      />
      <MapControls
        insets={insets}
        height={height}
        following={!moved}
        onZoom={onZoom}
        onRecentre={() => setMoved(null)}
        onSearchArea={onSearchArea && moved && moved !== searched ? searchArea : null}
      />
    </>
  );
}

/**
 * The cleaner, their radius and the jobs in it. It follows `centre` until it is moved by hand.
 * @param props.centre `{ lat, lng, live }`
 * @param props.pins `[{ lat, lng, payAmountMinor }]`, paid in `currency`
 * @param props.selected the point whose pin stands out. `onSelect` gets a point, or null
 * @param props.insets `{ top, bottom }`: how much of the map is covered
 * @param props.covered takes the map out of reach of the keyboard and screen readers
 * @param props.onSearchArea gets the box in view, and adds the "Search this area" button
 * @param props.ref has `reveal(point)`
 */
export function JobMap({ covered, style, ...props }) {
  const [size, onLayout] = useSize();
  return (
    <View
      role="region"
      aria-label="Map"
      inert={covered}
      aria-hidden={covered}
      onLayout={onLayout}
      style={[styles.map, style]}
    >
      {size && <SizedMap size={size} {...props} />}
    </View>
  );
}

const styles = StyleSheet.create({
  map: { ...clip, backgroundColor: colors.slate[100] },
});
