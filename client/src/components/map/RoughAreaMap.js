import { KM_PER_DEGREE, LIMITS } from "@cleaning-jobs/rules";
import { StyleSheet, View } from "react-native";
import { useSize } from "../../hooks/useSize";
import { colors, radius } from "../../services/styles/theme";
import { cameraOnCircle, cameraOnPoints } from "./projection";
import { Surface } from "./Surface";

/** A circle that holds the whole of a grid cell, wherever in it the address lies. */
const CELL_REACH_KM = (LIMITS.cellDegrees * KM_PER_DEGREE) / Math.SQRT2;
const NO_INSETS = { top: 0, bottom: 0 };
const NO_MARKS = [];

function cameraFor(job, position, { width, height }) {
  const close = cameraOnCircle(job, CELL_REACH_KM, height / 2.5);
  if (!position) return close;
  const both = cameraOnPoints([job, position], { width: width - 120, height: height - 84 });
  return { ...both, zoom: Math.min(both.zoom, close.zoom) };
}

/** A still map of where an offer roughly is, with the cleaner's `position` if there is one. */
export function RoughAreaMap({ job, position }) {
  const [size, onLayout] = useSize();
  const { lat, lng, suburb } = job;
  return (
    <View
      accessible
      role="img"
      aria-label={`Map of the rough area, in ${suburb}`}
      onLayout={onLayout}
      style={styles.frame}
    >
      {size && (
        <View aria-hidden style={styles.still}>
          <Surface
            size={size}
            insets={NO_INSETS}
            camera={cameraFor(job, position, size)}
            centre={position && { ...position, live: true }}
            area={{ lat, lng, km: CELL_REACH_KM }}
            places={[{ name: suburb, lat, lng }]}
            marks={NO_MARKS}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    height: 160,
    overflow: "hidden",
    borderRadius: radius.control,
    backgroundColor: colors.slate[100],
  },
  still: { flex: 1, pointerEvents: "none" },
});
