import { StyleSheet, View } from "react-native";
import { useOfferSummary } from "../../../hooks/useOffers";
import { clearFilters, countFilters } from "../../../services/offers/offerChoices";
import { refreshOffers } from "../../../services/offers/offerQueries";
import { colors, radius, shadows, spacing } from "../../../services/styles/theme";
import { plural } from "../../../utils/format";
import { SheetMessage } from "../SheetMessage";
import { reachOfBox } from "./ListScope";

function Skeleton() {
  return (
    <View role="progressbar" aria-label="Loading jobs" style={styles.skeleton}>
      {[0, 1, 2].map((row) => (
        <View key={row} style={styles.tile}>
          <View style={styles.lines}>
            {["70%", "50%", "85%"].map((width) => (
              <View key={width} style={[styles.line, { width }]} />
            ))}
          </View>
          <View style={styles.pay} />
        </View>
      ))}
    </View>
  );
}

function failure({ error, isFetching }) {
  return {
    icon: error.isNoConnection ? "wifi-off" : "alert-triangle",
    tone: "warning",
    title: "Couldn't load jobs",
    message: error.message,
    action: { label: "Try again", icon: "refresh-cw", busy: isFetching, onPress: refreshOffers },
  };
}

function nothingFound({ filters, cleaner }, hidden, onOpenFilters) {
  const widen = { label: "Change your radius", variant: "secondary", onPress: onOpenFilters };
  if (filters.bbox && reachOfBox(filters.bbox, cleaner) === "outside") {
    return {
      icon: "map",
      tone: "warning",
      title: `This area is outside your ${cleaner.radiusKm}\u00a0km radius`,
      action: widen,
    };
  }
  if (hidden > 0) {
    return {
      icon: "sliders",
      title: `Your filters hide ${plural(hidden, "job")}`,
      action: { label: "Clear filters", onPress: clearFilters },
    };
  }
  if (filters.declined) return { icon: "eye-off", title: "You have no declined jobs" };
  return {
    icon: "radio",
    title: "No jobs in your area right now — stay online to be notified",
    action: countFilters(filters)
      ? { ...widen, label: "Clear filters", onPress: clearFilters }
      : widen,
  };
}

/** Why there are no rows: they are loading, they failed to, filters hide them, or there are none. */
export function EmptyList({ search, query, compact, onOpenFilters }) {
  const summary = useOfferSummary(search);
  if (query.error && !query.data) return <SheetMessage compact={compact} {...failure(query)} />;
  const awaited = [query, summary.query].some((one) => one.isPending || one.isPlaceholderData);
  if (awaited || query.hasNextPage) return <Skeleton />;
  return (
    <SheetMessage compact={compact} {...nothingFound(search, summary.hidden, onOpenFilters)} />
  );
}

const styles = StyleSheet.create({
  skeleton: { gap: spacing.sm },
  tile: {
    flexDirection: "row",
    gap: spacing.lg,
    padding: spacing.lg,
    borderRadius: radius.card,
    backgroundColor: colors.surface,
    ...shadows.card,
  },
  lines: { flex: 1, gap: spacing.md },
  line: { height: 14, borderRadius: radius.full, backgroundColor: colors.slate[200] },
  pay: { width: 64, height: 46, borderRadius: radius.sm, backgroundColor: colors.emerald[50] },
});
