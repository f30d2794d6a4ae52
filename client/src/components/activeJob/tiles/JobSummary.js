import { StyleSheet, View } from "react-native";
import { radius, spacing, tones } from "../../../services/styles/theme";
import { formatHomeSize, formatMoney, formatNearDay, formatTimeRange } from "../../../utils/format";
import { Card, Text } from "../../shared";
import { cleanName } from "../../timeline/wording";

/** When the job is, what it is and what it pays. */
export function JobSummary({ job, nowMs, children }) {
  const cancelled = job.status === "cancelled";
  const tone = cancelled ? tones.neutral : tones.success;
  return (
    <Card>
      <View style={styles.row}>
        <View style={styles.facts}>
          <Text variant="heading">{formatNearDay(job.startAt, job.timeZone, nowMs)}</Text>
          <Text>{formatTimeRange(job)}</Text>
        </View>
        <View style={[styles.pay, { backgroundColor: tone.tint }]}>
          <Text variant="title" color={tone.ink} style={cancelled && styles.struck}>
            {formatMoney(job.payAmountMinor, job.currency)}
          </Text>
        </View>
      </View>
      <Text variant="small" muted style={styles.kind}>
        {cleanName(job)} · {formatHomeSize(job)}
      </Text>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", gap: spacing.sm },
  facts: { flexGrow: 1, flexBasis: 120 },
  pay: { paddingHorizontal: spacing.md, paddingVertical: spacing.sm, borderRadius: radius.control },
  struck: { textDecorationLine: "line-through" },
  kind: { marginTop: -spacing.sm },
});
