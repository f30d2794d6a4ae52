import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { countFilters } from "../../services/offers/offerChoices";
import { refreshOffers } from "../../services/offers/offerQueries";
import { colors, radius, sizes, spacing } from "../../services/styles/theme";
import { Icon, Text, Touchable } from "../shared";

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

/** The buttons in the sheet's header: the plan, or a refresh of a `stale` list, and the filters. */
export function SheetActions({ filters, stale, onOpenFilters }) {
  const navigation = useNavigation();
  const count = countFilters(filters);
  return (
    <View style={styles.actions}>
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
  actions: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm - 2,
    paddingTop: spacing.sm,
    paddingRight: spacing.md,
  },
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
