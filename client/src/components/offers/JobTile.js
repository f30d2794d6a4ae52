import { HOUR, toMs } from "@cleaning-jobs/rules";
import { StyleSheet, View } from "react-native";
import { colors, radius, shadows, sizes, spacing, tones } from "../../services/styles/theme";
import {
  formatDay,
  formatDistance,
  formatHomeSize,
  formatMoney,
  formatRate,
  formatTimeRange,
  relativeDay,
} from "../../utils/format";
import { Icon, IconButton, Pill, Text, Touchable } from "../shared";
import { verdictOf } from "./verdict";

const SOON_MS = 3 * HOUR;

function stripeOf(job, nearDay, nowMs) {
  if (toMs(job.startAt) - nowMs < SOON_MS) return colors.amber[500];
  return nearDay ? colors.teal[500] : colors.slate[300];
}

/**
 * An offer in the list, pay first. `onPress` and `action.onPress` get the job.
 * @param props.heldJobs lets the verdict name the job that an offer clashes with
 * @param props.gone greys the tile out at the same size
 * @param props.action `{ icon, label, onPress }` for a second, small button
 */
export function JobTile({
  job,
  heldJobs,
  fit,
  nowMs,
  selected,
  isNew,
  gone,
  action,
  onPress,
  style,
}) {
  const nearDay = relativeDay(job.startAt, job.timeZone, nowMs);
  const day = nearDay ?? formatDay(job.startAt, job.timeZone);
  const hours = formatTimeRange(job);
  const pay = formatMoney(job.payAmountMinor, job.currency, { short: true });
  const distance = formatDistance(job.distanceKm);
  const work = `${job.cleaningTypeName} · ${formatHomeSize(job)}`;
  const verdict = verdictOf(job, fit, heldJobs);
  const reserved = Boolean(job.preferredUntil) && nowMs < toMs(job.preferredUntil);
  const spoken = [
    gone && "No longer available",
    pay,
    job.suburb,
    distance,
    `${day} ${hours}`,
    work,
    verdict.label,
    reserved && "Offered to you first",
    job.client.repeat && "Repeat client",
  ];

  return (
    <View style={style}>
      <Touchable
        aria-label={spoken.filter(Boolean).join(", ")}
        aria-current={selected || undefined}
        disabled={gone}
        onPress={() => onPress(job)}
        style={[styles.tile, selected && styles.selected, gone && styles.gone]}
      >
        <View style={[styles.stripe, { backgroundColor: stripeOf(job, nearDay, nowMs) }]} />
        <View style={styles.top}>
          <View style={styles.facts}>
            <View style={styles.when}>
              {nearDay ? (
                <Pill label={day} tone={nearDay === "Today" ? "warning" : "brand"} />
              ) : (
                <Text variant="label" style={styles.bold}>
                  {day}
                </Text>
              )}
              <Text variant="label" color={colors.slate[700]} style={!nearDay && styles.plain}>
                {hours}
              </Text>
            </View>
            <View style={styles.place}>
              <Text variant="strong" numberOfLines={1} style={styles.shrinks}>
                {job.suburb}
              </Text>

              <Text variant="small" muted>
                {distance}
              </Text>
              {isNew && (
                <Text variant="caption" color={colors.brand}>
                  • New
                </Text>
              )}
            </View>
          </View>
          <View style={styles.pay}>
            <Text variant="heading" color={colors.money} style={styles.amount}>
              {pay}
            </Text>
            <Text variant="caption" color={tones.success.ink}>
              {formatRate(job)}
            </Text>
          </View>
        </View>
        <View style={styles.besideAction}>
          <Text variant="small" muted>
            {work}
          </Text>
          <View style={styles.marks}>
            <View style={styles.verdict}>
              <Icon name={verdict.icon} size={13} color={tones[verdict.tone].solid} />
              <Text variant="caption" color={tones[verdict.tone].solid} style={styles.shrinks}>
                {verdict.label}
              </Text>
            </View>
            {reserved && <Pill icon="star" label="You first" tone="brand" />}
            {job.client.repeat && <Pill icon="repeat" label="Repeat client" />}
          </View>
        </View>
      </Touchable>
      {!gone && (
        <IconButton
          icon={action.icon}
          label={`${action.label}: ${job.suburb}, ${pay}`}
          color={selected ? colors.brand : colors.slate[500]}
          onPress={() => action.onPress(job)}
          style={styles.action}
        />
      )}
      {gone && (
        <View aria-hidden style={styles.flag}>
          <Text variant="caption" color={colors.white}>
            No longer available
          </Text>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    overflow: "hidden",
    paddingVertical: spacing.sm,
    paddingLeft: spacing.md + 2,
    paddingRight: spacing.sm,
    borderRadius: radius.card,
    borderWidth: 1.5,
    borderColor: colors.surface,
    backgroundColor: colors.surface,
    ...shadows.card,
  },
  selected: { borderColor: colors.slate[900] },
  gone: { filter: "grayscale(1)" },
  stripe: { position: "absolute", top: 0, bottom: 0, left: 0, width: 4 },
  top: { flexDirection: "row", alignItems: "flex-start", gap: spacing.sm },
  facts: { flex: 1, gap: 2, paddingTop: 2 },
  when: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: 6 },
  bold: { fontWeight: "700" },
  plain: { fontWeight: "400" },
  place: { flexDirection: "row", alignItems: "baseline", gap: 6 },
  shrinks: { flexShrink: 1 },
  pay: {
    minWidth: 64,
    maxWidth: "50%",
    alignItems: "center",
    paddingHorizontal: spacing.sm,
    paddingVertical: 3,
    borderRadius: radius.control - 2,
    backgroundColor: tones.success.wash,
  },
  amount: { fontSize: 20, lineHeight: 24, fontWeight: "800" },
  besideAction: { paddingRight: sizes.target - spacing.sm },
  marks: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: 6, rowGap: 2 },
  verdict: { maxWidth: "100%", minHeight: 20, flexDirection: "row", alignItems: "center", gap: 4 },
  action: { position: "absolute", right: spacing.xs, bottom: 2 },
  flag: {
    position: "absolute",
    right: spacing.sm,
    bottom: spacing.sm,
    paddingHorizontal: spacing.sm + 2,
    paddingVertical: spacing.xs,
    borderRadius: radius.full,
    backgroundColor: colors.slate[700],
    pointerEvents: "none",
  },
});
