/** The map with no key. It needs no network, and draws only what the app knows to be true. */
import { memo, useMemo } from "react";
import { StyleSheet, View } from "react-native";
import { clip } from "../../../services/styles/browser";
import { colors, radius, spacing } from "../../../services/styles/theme";
import { Text } from "../../shared";
import { CentreMark, MarkButton } from "../Marks";
import { Ground } from "./Ground";
import { layOut } from "./layout";
import { useGestures } from "./useGestures";
import { useGlide } from "./useGlide";

const SLOT = { width: 240, height: 48 };
const NO_PLACES = [];

/** Centres its child on a point of the view. */
function At({ x, y, passive, children }) {
  const place = { left: Math.round(x - SLOT.width / 2), top: Math.round(y - SLOT.height / 2) };
  return <View style={[styles.slot, passive && styles.passive, place]}>{children}</View>;
}

const looksOf = ({ mark, x, y, currency, onPress }) => [
  Math.round(x),
  Math.round(y),
  mark.count,
  mark.payAmountMinor,
  mark.selected,
  currency,
  onPress,
];

// Marks are made anew for each live event, and nearly all of them come out the same.
const PlacedMark = memo(
  function PlacedMark({ x, y, ...button }) {
    return (
      <At x={x} y={y}>
        <MarkButton {...button} />
      </At>
    );
  },
  (last, next) => {
    const looks = looksOf(next);
    return looksOf(last).every((value, index) => value === looks[index]);
  },
);

const Label = memo(function Label({ x, y, text, ring, live }) {
  const ringInk = live ? colors.teal[800] : colors.muted;
  return (
    <At x={x} y={y} passive>
      <Text
        aria-hidden
        variant="caption"
        numberOfLines={1}
        maxFontSizeMultiplier={1}
        color={ring ? ringInk : colors.muted}
        style={ring && styles.ringLabel}
      >
        {text}
      </Text>
    </At>
  );
});

export function DrawnMap({ camera, onMove, onPress, onMarkPress, currency, ...scene }) {
  const { size, insets, centre, places = NO_PLACES } = scene;
  const originY = (insets.top + size.height - insets.bottom) / 2;
  const shown = useGlide(useMemo(() => ({ ...camera, originY }), [camera, originY]));
  const origin = { x: size.width / 2, y: shown.originY };
  const { viewProps, wasDrag } = useGestures({ camera: shown, origin, onMove, onPress });
  const pressMark = (mark) => wasDrag() || onMarkPress(mark);

  const { ground, me, spots, scale, labels } = layOut({ ...scene, places, camera: shown, origin });
  const live = Boolean(centre?.live);
  return (
    <View {...viewProps} style={styles.map}>
      <Ground size={size} live={live} {...ground} />
      {labels.map((label) => (
        <Label key={label.text} live={live} {...label} />
      ))}
      {spots.map((spot) => (
        <PlacedMark key={spot.mark.key} {...spot} currency={currency} onPress={pressMark} />
      ))}
      {me && (
        <At {...me} passive>
          <CentreMark live={live} />
        </At>
      )}
      <View aria-hidden style={[styles.scale, { bottom: insets.bottom + spacing.md }]}>
        <Text variant="caption" muted maxFontSizeMultiplier={1}>
          {scale.text}
        </Text>
        <View style={[styles.bar, { width: scale.width }]} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  map: {
    ...clip,
    flex: 1,
    backgroundColor: colors.slate[100],
    touchAction: "none",
    userSelect: "none",
  },
  slot: {
    ...SLOT,
    position: "absolute",
    alignItems: "center",
    justifyContent: "center",
    pointerEvents: "box-none",
  },
  passive: { pointerEvents: "none" },
  ringLabel: {
    paddingHorizontal: spacing.xs + 2,
    overflow: "hidden",
    borderRadius: radius.sm,
    backgroundColor: colors.surface,
  },
  scale: { position: "absolute", left: spacing.md, pointerEvents: "none" },
  bar: { height: 5, borderWidth: 1.5, borderTopWidth: 0, borderColor: colors.slate[500] },
});
