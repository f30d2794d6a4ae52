import { MINUTE } from "@cleaning-jobs/rules";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { useConnection } from "../../hooks/useConnection";
import { useOfferList, useOfferSummary } from "../../hooks/useOffers";
import { clock } from "../../services/clock";
import { countFilters } from "../../services/offers/offerChoices";
import { refreshOffers } from "../../services/offers/offerQueries";
import { colors, radius, sizes, spacing } from "../../services/styles/theme";
import { formatCalendarDay, formatDuration, plural } from "../../utils/format";
import { SORTS } from "../filters/options";
import { Icon, Text, Touchable } from "../shared";
import { HEADER_HEIGHT } from "./sheetStops";

function HeaderButton({ icon, text, count, ...props }) {
  return (
    <Touchable {...props} style={[styles.button, count > 0 && styles.active]}>
      <Icon name={icon} size={18} color={count > 0 ? colors.white : colors.brand} />
      {text || count > 0 ? (
        <Text
          variant="label"
          maxFontSizeMultiplier={1.3}
          color={count > 0 ? colors.white : colors.slate[700]}
        >
          {text ?? count}
        </Text>
      ) : null}
    </Touchable>
  );
}

function ageOf(query, nowMs) {
  const minutes = Math.floor((nowMs - clock.get().offsetMs - query.dataUpdatedAt) / MINUTE);
  return minutes < 1 ? "a moment ago" : `${formatDuration(minutes)} ago`;
}

function titleOf(count, filters) {
  if (count == null) return "Jobs near you";
  if (filters.declined) return plural(count, "declined job");
  const jobs = count ? plural(count, "job") : "No jobs";
  if (filters.bbox) return `${jobs} here`;
  return countFilters(filters) ? `${jobs} found` : `${jobs} near you`;
}

/** The sheet's handle: the count, the order or the list's age, the plan, and the filters. */
export function SheetHeader({ search, stop, onStop, onOpenFilters }) {
  const navigation = useNavigation();
  const connected = useConnection();
  const list = useOfferList(search);
  const summary = useOfferSummary(search);
  const { filters, sort, nowMs } = search;

  const loaded = list.query.data && !list.query.isPlaceholderData;
  const counted = summary.query.data && !summary.query.isPlaceholderData;
  const whole = loaded && !list.query.hasNextPage;
  const title = titleOf(whole ? list.jobs.length : counted ? summary.pins.length : null, filters);
  const failed = list.query.isRefetchError || summary.query.isError;
  const stale = loaded && (failed || !connected);
  const order = [filters.day && formatCalendarDay(filters.day), SORTS[sort].order];
  const detail = stale ? `Updated ${ageOf(list.query, nowMs)}` : order.filter(Boolean).join(" · ");
  const count = countFilters(filters);

  return (
    <View style={styles.header}>
      <View style={styles.grip} />
      <Touchable
        aria-expanded={stop === "full"}
        accessibilityHint={stop === "full" ? "Shows the map" : "Shows more of the list"}
        onPress={() => onStop(stop === "half" ? "full" : "half")}
        style={styles.titles}
      >
        <Text variant="heading" numberOfLines={1} maxFontSizeMultiplier={1.3}>
          {title}
        </Text>
        <View style={styles.detail}>
          {stale && <Icon name="alert-triangle" size={12} color={colors.warning} />}
          <Text
            variant="caption"
            numberOfLines={1}
            maxFontSizeMultiplier={1.3}
            color={stale ? colors.warning : colors.muted}
            style={styles.detailText}
          >
            {detail}
          </Text>
        </View>
      </Touchable>
      {stale ? (
        <HeaderButton icon="refresh-cw" aria-label="Refresh the list" onPress={refreshOffers} />
      ) : (
        <HeaderButton
          icon="zap"
          text="Plan"
          aria-label="Plan my day"
          onPress={() => navigation.navigate("Plan", { day: filters.day })}
        />
      )}
      <HeaderButton
        icon="sliders"
        count={count}
        aria-label={count ? `Filters, ${count} on` : "Filters"}
        onPress={onOpenFilters}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    height: HEADER_HEIGHT,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm - 2,
    paddingTop: spacing.sm,
    paddingLeft: spacing.gutter,
    paddingRight: spacing.md,
    userSelect: "none",
  },
  grip: {
    position: "absolute",
    top: spacing.xs,
    left: "50%",
    width: 36,
    height: 4,
    marginLeft: -18,
    borderRadius: radius.full,
    backgroundColor: colors.slate[300],
  },
  titles: { flex: 1, alignSelf: "stretch", justifyContent: "center" },
  detail: { flexDirection: "row", alignItems: "center", gap: spacing.xs },
  detailText: { flexShrink: 1 },
  button: {
    height: sizes.target,
    minWidth: sizes.target,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: spacing.xs,
    paddingHorizontal: spacing.md - 1,
    borderRadius: radius.full,
    borderWidth: 1,
    borderColor: colors.slate[300],
    backgroundColor: colors.surface,
  },
  active: { borderColor: colors.brand, backgroundColor: colors.brand },
});
