import { localTime } from "@cleaning-jobs/rules";
import { memo } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { useCleaner } from "../../hooks/useCleaner";
import { useSummaryQuery } from "../../hooks/useOffers";
import { choose, offerChoices } from "../../services/offers/offerChoices";
import { colors, radius, sizes, spacing } from "../../services/styles/theme";
import { formatNearCalendarDay, plural } from "../../utils/format";
import { useStore } from "../../utils/store";
import { Text, Touchable } from "../shared";
import { comingDays } from "./comingDays";

const DayChip = memo(function DayChip({ day, name, count, chosen }) {
  const jobs = count == null ? "…" : count ? plural(count, "job") : "None";
  return (
    <Touchable
      role="radio"
      aria-checked={chosen}
      aria-label={count == null ? name : `${name}, ${plural(count, "job")}`}
      onPress={() => choose({ day, window: null })}
      style={[styles.chip, chosen && styles.chosen]}
    >
      <Text variant="label" color={chosen ? colors.white : count === 0 ? colors.muted : undefined}>
        {name}
      </Text>
      <Text
        variant="caption"
        color={chosen ? colors.slate[200] : count ? colors.brand : colors.slate[500]}
      >
        {jobs}
      </Text>
    </Touchable>
  );
});

/** The coming week, and any later day that has jobs, each with its count. */
export function DayStrip({ search: { filters, enabled, nowMs } }) {
  const { timeZone } = useCleaner();
  const counted = useSummaryQuery(filters, enabled).data?.days;
  const counts = new Map(counted?.map(({ day, count }) => [day, count]));
  const today = localTime(nowMs, timeZone ?? "UTC").day;
  const tapped = useStore(offerChoices, ({ day }) => day);
  const chosen = tapped >= today ? tapped : null;
  const days = comingDays(today, [...counts.keys(), chosen ?? today]);

  return (
    <ScrollView
      horizontal
      role="radiogroup"
      aria-label="Day"
      showsHorizontalScrollIndicator={false}
      style={styles.strip}
      contentContainerStyle={styles.chips}
    >
      <DayChip
        day={null}
        name="Any day"
        count={counted?.reduce((sum, { count }) => sum + count, 0)}
        chosen={!chosen && !filters.from}
      />
      {days.map((day) => (
        <DayChip
          key={day}
          day={day}
          name={formatNearCalendarDay(day, today)}
          count={counted && (counts.get(day) ?? 0)}
          chosen={chosen === day}
        />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  strip: { flexGrow: 0, flexShrink: 0 },
  chips: { gap: spacing.sm - 2, paddingHorizontal: spacing.md, paddingVertical: spacing.xs },
  chip: {
    minHeight: sizes.target,
    minWidth: 72,
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: spacing.md,
    borderRadius: radius.control,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  chosen: { borderColor: colors.bar, backgroundColor: colors.bar },
});
