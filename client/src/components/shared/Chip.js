import { StyleSheet, View } from "react-native";
import { colors, radius, sizes, spacing } from "../../services/styles/theme";
import { FieldError } from "./Field";
import { Icon } from "./Icon";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

/** One choice. `role` is "checkbox", "radio", or "button" for a chip that only acts. */
export function Chip({ label, icon, selected = false, role = "checkbox", style, ...props }) {
  const ink = selected ? colors.white : colors.slate[700];
  const mark = selected && role === "checkbox" ? "check" : icon;
  return (
    <Touchable
      role={role}
      aria-checked={role === "button" ? undefined : selected}
      {...props}
      style={[styles.chip, selected && styles.selected, style]}
    >
      {mark && <Icon name={mark} size={16} color={ink} />}
      <Text variant="label" color={ink} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

/**
 * A titled group of wrapping chips. With `multiple`, `value` is a list.
 * @param options `[{ value, label, icon }]`
 */
export function ChipGroup({ label, options, value, onChange, multiple, error }) {
  const isChosen = (option) => (multiple ? value.includes(option) : value === option);
  function choose(option) {
    if (!multiple) return onChange(option);
    onChange(isChosen(option) ? value.filter((other) => other !== option) : [...value, option]);
  }
  return (
    <View style={styles.group}>
      <Text variant="label">{label}</Text>
      <View role={multiple ? "group" : "radiogroup"} aria-label={label} style={styles.chips}>
        {options.map(({ value: option, ...chip }) => (
          <Chip
            key={String(option)}
            {...chip}
            role={multiple ? "checkbox" : "radio"}
            selected={isChosen(option)}
            onPress={() => choose(option)}
          />
        ))}
      </View>
      <FieldError message={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  group: { gap: spacing.sm },
  chips: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
  chip: {
    minHeight: sizes.target,
    minWidth: sizes.target,
    maxWidth: "100%",
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: spacing.xs,
    paddingHorizontal: spacing.md + 2,
    borderRadius: radius.full,
    borderWidth: 1,
    borderColor: colors.slate[300],
    backgroundColor: colors.surface,
  },
  selected: { borderColor: colors.brand, backgroundColor: colors.brand },
  label: { flexShrink: 1 },
});
