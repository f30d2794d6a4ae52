import { isOverdue, UNDER_WAY } from "@cleaning-jobs/rules";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet } from "react-native";
import { colors, radius, shadows, sizes, spacing } from "../../../services/styles/theme";
import { formatNearDay, formatTime, zoneLabel } from "../../../utils/format";
import { STEP_NAMES } from "../../activeJob/wording";
import { Icon, Text, Touchable } from "../../shared";

const STAGES = { ...STEP_NAMES, accepted: "Next", in_progress: "Now" };

/** The job under way or, failing that, the next one held. */
export function NextJobStrip({ heldJobs, nowMs }) {
  const navigation = useNavigation();
  const job = heldJobs?.find(({ status }) => UNDER_WAY.includes(status)) ?? heldJobs?.[0];
  if (!job) return null;

  const { startAt, timeZone } = job;
  const overdue = isOverdue(job, nowMs);
  const stage = overdue ? "Overdue" : STAGES[job.status];
  const when = [
    formatNearDay(startAt, timeZone, nowMs),
    formatTime(startAt, timeZone),
    zoneLabel(startAt, timeZone),
  ];
  const summary = `${when.filter(Boolean).join(" ")} · ${job.suburb}`;
  return (
    <Touchable
      aria-label={`Your job. ${stage}: ${summary}`}
      onPress={() => navigation.navigate("ActiveJob", { jobId: job.id })}
      style={styles.strip}
    >
      <Text variant="label" color={overdue ? colors.amber[300] : colors.teal[300]}>
        {stage}
      </Text>
      <Text variant="label" numberOfLines={1} color={colors.white} style={styles.summary}>
        {summary}
      </Text>
      <Icon name="chevron-right" size={18} color={colors.slate[300]} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  strip: {
    minHeight: sizes.target,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingLeft: spacing.lg,
    paddingRight: spacing.sm,
    borderRadius: radius.card,
    backgroundColor: colors.bar,
    ...shadows.card,
  },
  summary: { flex: 1 },
});
