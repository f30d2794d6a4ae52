/** How things on the map look. Every surface places these, centred on their points. */
import { formatMoney } from "@cleaning-jobs/rules";
import { StyleSheet, View } from "react-native";
import { colors, radius, shadows, sizes, spacing } from "../../services/styles/theme";
import { Icon, Text, Touchable } from "../shared";

/** What a screen reader says for a mark. */
export function markLabel({ spots, count, payAmountMinor }, currency) {
  if (spots) return `${count} jobs, zoom in`;
  const pay = formatMoney(payAmountMinor, currency, { short: true });
  return count > 1 ? `Pin: ${count} jobs, up to ${pay}` : `Pin: ${pay}`;
}

function Cluster({ pay, count }) {
  const line = { numberOfLines: 1, maxFontSizeMultiplier: 1.2 };
  return (
    <View style={styles.cluster}>
      <Text {...line} variant="label" color={colors.white} style={[styles.pay, styles.tight]}>
        {pay}
      </Text>
      <Text {...line} variant="caption" color={colors.teal[100]} style={styles.tight}>
        {`${count} jobs`}
      </Text>
    </View>
  );
}

function PricePin({ pay, count, selected }) {
  return (
    <View style={[styles.pin, selected && styles.selected]}>
      <Text
        variant="label"
        numberOfLines={1}
        maxFontSizeMultiplier={1.2}
        color={selected ? colors.white : colors.emerald[800]}
        style={styles.pay}
      >
        {pay}
      </Text>
      {count > 1 && (
        <Text
          variant="caption"
          maxFontSizeMultiplier={1.2}
          color={selected ? colors.slate[200] : colors.muted}
        >
          {`+${count - 1}`}
        </Text>
      )}
    </View>
  );
}

export function MarkFace({ mark, currency }) {
  const pay = formatMoney(mark.payAmountMinor, currency, { short: true });
  if (mark.spots) return <Cluster pay={pay} count={mark.count} />;
  return <PricePin pay={pay} count={mark.count} selected={Boolean(mark.selected)} />;
}

export function MarkButton({ mark, currency, onPress }) {
  return (
    <Touchable
      aria-label={markLabel(mark, currency)}
      aria-pressed={mark.spots ? undefined : Boolean(mark.selected)}
      onPress={() => onPress(mark)}
      style={styles.target}
    >
      <MarkFace mark={mark} currency={currency} />
    </Touchable>
  );
}

/** The cleaner's position or, when it is not `live`, the middle of their service area. */
export function CentreMark({ live }) {
  return (
    <View
      role="img"
      aria-label={live ? "Your position" : "Your service area"}
      style={live ? styles.glow : styles.home}
    >
      {live ? <View style={styles.dot} /> : <Icon name="home" size={16} color={colors.white} />}
    </View>
  );
}

const disc = (size) => ({
  minWidth: size,
  height: size,
  alignItems: "center",
  justifyContent: "center",
  borderRadius: radius.full,
});
const rim = { borderWidth: 2, borderColor: colors.white };

const styles = StyleSheet.create({
  target: disc(sizes.target),
  pin: {
    ...disc(28),
    ...shadows.card,
    flexDirection: "row",
    gap: 3,
    paddingHorizontal: spacing.sm,
    borderWidth: 1.5,
    borderColor: colors.emerald[600],
    backgroundColor: colors.surface,
  },
  selected: { ...rim, ...shadows.raised, height: 34, backgroundColor: colors.slate[900] },
  pay: { fontWeight: "800" },
  cluster: {
    ...disc(40),
    ...rim,
    ...shadows.card,
    paddingHorizontal: spacing.xs,
    borderRadius: radius.control,
    backgroundColor: colors.brand,
  },
  tight: { lineHeight: 15 },
  glow: { ...disc(36), backgroundColor: `${colors.slate[800]}26` },
  dot: { ...disc(18), ...rim, ...shadows.card, borderWidth: 3, backgroundColor: colors.slate[800] },
  home: { ...disc(34), ...rim, ...shadows.card, backgroundColor: colors.slate[600] },
});
