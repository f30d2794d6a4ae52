import { StyleSheet, View } from "react-native";
import { colors, radius, spacing, tones } from "../../../services/styles/theme";
import { formatMoney, formatRate } from "../../../utils/format";
import { Text } from "../../shared";

// Longer amounts, which are usual in rupiah, would break across lines on a small phone.
const LONG_AMOUNT = 11;

export function PayPanel({ job }) {
  const pay = formatMoney(job.payAmountMinor, job.currency);
  return (
    <View style={styles.pay}>
      <View style={styles.shrinks}>
        <Text variant="caption" color={tones.success.ink}>
          You earn
        </Text>
        <Text variant={pay.length > LONG_AMOUNT ? "title" : "display"} color={colors.money}>
          {pay}
        </Text>
      </View>
      <Text variant="strong" color={tones.success.ink} style={styles.rate}>
        {formatRate(job)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  pay: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "flex-end",
    justifyContent: "space-between",
    columnGap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    borderRadius: radius.control,
    backgroundColor: tones.success.wash,
  },
  rate: { paddingBottom: spacing.xs },
  shrinks: { flexShrink: 1 },
});
