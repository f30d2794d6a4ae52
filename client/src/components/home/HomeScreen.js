import { useDeferredValue, useEffect, useMemo, useRef, useState } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useOfferSearch } from "../../hooks/useOffers";
import { useOnline } from "../../hooks/useOnline";
import { useSize } from "../../hooks/useSize";
import { choose, NO_SCOPE } from "../../services/offers/offerChoices";
import { clip } from "../../services/styles/browser";
import { spacing } from "../../services/styles/theme";
import { OnlineSwitch } from "../online/OnlineSwitch";
import { HomeMap } from "./HomeMap";
import { OffersSheet } from "./OffersSheet";
import { RestingPanel } from "./RestingPanel";
import { sheetStops } from "./sheetStops";
import { NextJobStrip } from "./tiles/NextJobStrip";

/** The `window` param asks for the offers that fit a gap. It becomes a filter like any other. */
function useWindowParam({ navigation, route }) {
  const window = route.params?.window;
  useEffect(() => {
    if (!window) return;
    choose({ ...NO_SCOPE, window, day: null, hours: null });
    navigation.setParams({ window: undefined });
  }, [window, navigation]);
}

/**
 * What is picked out on both map and list: a `point`, with `jobId` when a row chose it. `pinned` is
 * the last pin tapped, whose jobs lead the list. It all lasts as long as the search does.
 */
function useSelection({ key, enabled }) {
  const [selection, setSelection] = useState(null);
  if (selection && (selection.key !== key || !enabled)) setSelection(null);
  const select = (next) => setSelection(next && { ...next, key });
  return [selection, select];
}

/** The switch and the next held job over a map, and the offers in a sheet. */
export default function HomeScreen(props) {
  useWindowParam(props);
  const { online } = useOnline();
  // A chip answers its tap first, and the map and the list follow.
  const search = useDeferredValue(useOfferSearch());
  const [selection, select] = useSelection(search);
  const listSelection = useDeferredValue(selection);
  const [size, onLayout] = useSize();
  const [topSize, onTopLayout] = useSize();
  const [panelSize, onPanelLayout] = useSize();
  const [stop, setStop] = useState("half");
  if (!online && stop !== "half") setStop("half");
  const map = useRef(null);

  const top = topSize?.height;
  const phoneHeight = useWindowDimensions().height;
  const stops = useMemo(
    () => size && top && sheetStops(size.height - top, phoneHeight),
    [size, top, phoneHeight],
  );
  const bottom = online ? stops?.[stop === "low" ? "low" : "half"] : panelSize?.height;
  const insets = useMemo(() => ({ top, bottom }), [top, bottom]);

  const selectPin = (point) => {
    select(point && { point, pinned: point });
    if (point) setStop("half");
  };
  const pinned = selection?.pinned;
  const selectRow = ({ id, lat, lng }, { showMap }) => {
    select({ point: { lat, lng }, jobId: id, pinned });
    map.current?.reveal({ lat, lng });
    if (showMap) setStop("half");
  };

  return (
    <View testID="home" onLayout={onLayout} style={styles.screen}>
      <View testID="home-top" onLayout={onTopLayout} style={styles.top}>
        <OnlineSwitch />
        <NextJobStrip heldJobs={search.heldJobs} nowMs={search.nowMs} />
      </View>
      {top && bottom ? (
        <HomeMap
          ref={map}
          search={search}
          insets={insets}
          covered={online && stop === "full"}
          selected={selection?.point}
          onSelect={selectPin}
        />
      ) : null}
      {!online && <RestingPanel onLayout={onPanelLayout} />}
      {online && stops ? (
        <OffersSheet
          search={search}
          stops={stops}
          stop={stop}
          selection={listSelection}
          onStop={setStop}
          onSelectRow={selectRow}
        />
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { ...clip, flex: 1, justifyContent: "space-between" },
  top: {
    zIndex: 1,
    gap: spacing.xs,
    paddingHorizontal: spacing.sm,
    paddingTop: spacing.sm,
    paddingBottom: spacing.xs,
    pointerEvents: "box-none",
  },
});
