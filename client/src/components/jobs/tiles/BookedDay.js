import { isOverdue, localTime, UNDER_WAY } from "@cleaning-jobs/rules";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { showTab } from "../../../navigation/navigationRef";
import { colors, radius, spacing, tones } from "../../../services/styles/theme";
import { formatCalendarDay, formatTime, relativeDay } from "../../../utils/format";
import { STEP_NAMES } from "../../activeJob/wording";
import { Button, Card, Pill, Text } from "../../shared";
import { Itinerary } from "../../timeline";
import { totalsOf } from "../../timeline/wording";
import { openingIn } from "../days";

function pillOf(job, nowMs) {
  if (isOverdue(job, nowMs)) return { label: "Overdue", icon: "alert-circle", tone: "danger" };
  return UNDER_WAY.includes(job.status) && { label: STEP_NAMES[job.status], tone: "brand" };
}

function FillGap({ leg, nowMs }) {
  const window = openingIn(leg, nowMs);
  if (!window) return null;
  const [from, to] = [window.from, window.to].map((at) => formatTime(at, leg.to.job.timeZone));
  return (
    <Button
      compact
      variant="tonal"
      icon="search"
      label="Fill this gap"
      aria-label={`Fill this gap, ${from} to ${to}`}
      onPress={() => showTab("Home", { window })}
      style={styles.fill}
    />
  );
}

/** One day's held jobs with what they pay, and the gaps between them. */
export function BookedDay({ day, stops, nowMs, onOpen }) {
  const navigation = useNavigation();
  const { startAt, timeZone } = stops[0].job;
  const nearDay = relativeDay(startAt, timeZone, nowMs);
  const { pay, work } = totalsOf(stops.map(({ job }) => job));
  const date = formatCalendarDay(day);

  return (
    <Card>
      <View style={styles.header}>
        <View style={styles.grows}>
          <View style={styles.date}>
            <Text variant="heading" role="heading">
              {date}
            </Text>
            {nearDay && <Pill label={nearDay} tone={nearDay === "Today" ? "warning" : "brand"} />}
          </View>
          <Text variant="small" muted>
            {work}
          </Text>
        </View>
        <Text variant="title" color={colors.money} style={styles.pay}>
          {pay}
        </Text>
      </View>
      <Itinerary
        stops={stops}
        day={day}
        describe={({ job }) => ({ pill: pillOf(job, nowMs), onPress: () => onOpen(job) })}
        renderLeg={(leg) => <FillGap leg={leg} nowMs={nowMs} />}
      />
      {day >= localTime(nowMs, timeZone).day && (
        <Button
          compact
          variant="text"
          icon="zap"
          label="Plan the rest of this day"
          aria-label={`Plan the rest of this day, ${date}`}
          onPress={() => navigation.navigate("Plan", { day })}
          style={styles.plan}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: "row", alignItems: "center", gap: spacing.sm },
  grows: { flex: 1 },
  date: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: spacing.sm },
  pay: {
    overflow: "hidden",
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.sm,
    borderRadius: radius.control,
    backgroundColor: tones.success.wash,
  },
  fill: { alignSelf: "flex-start" },
  plan: { marginTop: -spacing.xs, marginBottom: -spacing.sm },
});
