import { StyleSheet, View } from "react-native";
import { colors, spacing } from "../../services/styles/theme";
import { Icon, Text, Touchable } from "../shared";

/** The sheet's handle. A tap moves the sheet between the map and the list. */
export function SheetTitle({ title, detail, stale, stop, onStop }) {
  return (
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
  );
}

const styles = StyleSheet.create({
  titles: {
    flex: 1,
    justifyContent: "center",
    paddingTop: spacing.sm,
    paddingLeft: spacing.gutter,
    paddingRight: spacing.xs,
  },
  detail: { flexDirection: "row", alignItems: "center", gap: spacing.xs },
  detailText: { flexShrink: 1 },
});
