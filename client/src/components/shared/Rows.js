/** Rows for lists and settings. The whole row is the target. */
import { StyleSheet, View } from "react-native";
import { colors, radius, sizes, spacing, tones } from "../../services/styles/theme";
import { Icon } from "./Icon";
import { IconDisc } from "./IconDisc";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

function RowText({ title, detail, color }) {
  return (
    <View style={styles.text}>
      <Text color={color}>{title}</Text>
      {detail ? (
        <Text variant="small" muted>
          {detail}
        </Text>
      ) : null}
    </View>
  );
}

/** With `onPress` it ends in a chevron, unless `right` gives it another ending. */
export function ListRow({ title, detail, icon, right, danger, style, ...props }) {
  const Box = props.onPress ? Touchable : View;
  const tone = danger ? "danger" : "brand";
  return (
    <Box {...props} style={[styles.row, style]}>
      {icon && <IconDisc icon={icon} size={36} tone={tone} fill={tones[tone].wash} />}
      <RowText title={title} detail={detail} color={danger ? colors.danger : undefined} />
      {right ?? (props.onPress && <Icon name="chevron-right" color={colors.slate[400]} />)}
    </Box>
  );
}

export function CheckboxRow({ label, detail, value, onChange, disabled }) {
  return (
    <Touchable
      role="checkbox"
      aria-label={label}
      aria-checked={value}
      disabled={disabled}
      onPress={() => onChange(!value)}
      style={styles.row}
    >
      <View style={[styles.box, value && styles.ticked]}>
        {value && <Icon name="check" size={16} color={colors.white} />}
      </View>
      <RowText title={label} detail={detail} />
    </Touchable>
  );
}

/** The drawing of a switch, for use inside a control that has the role. */
export function SwitchMark({ on, color = colors.brand, children }) {
  return (
    <View style={[styles.track, on && { backgroundColor: color, alignItems: "flex-end" }]}>
      <View style={styles.thumb}>
        {children ?? (on && <Icon name="check" size={14} color={color} />)}
      </View>
    </View>
  );
}

export function SwitchRow({ label, detail, value, onChange, disabled }) {
  return (
    <Touchable
      role="switch"
      aria-label={label}
      aria-checked={value}
      accessibilityHint={detail}
      disabled={disabled}
      onPress={() => onChange(!value)}
      style={styles.row}
    >
      <RowText title={label} detail={detail} />
      <SwitchMark on={value} />
    </Touchable>
  );
}

export function Divider() {
  return <View style={styles.divider} />;
}

const centred = { alignItems: "center", justifyContent: "center" };

const styles = StyleSheet.create({
  row: {
    minHeight: sizes.control,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingVertical: spacing.sm + 2,
  },
  text: { flex: 1 },
  box: {
    ...centred,
    width: 24,
    height: 24,
    borderRadius: 6,
    borderWidth: 2,
    borderColor: colors.slate[500],
  },
  ticked: { borderColor: colors.brand, backgroundColor: colors.brand },
  track: { width: 52, padding: 3, borderRadius: radius.full, backgroundColor: colors.slate[500] },
  thumb: {
    ...centred,
    width: 26,
    height: 26,
    borderRadius: radius.full,
    backgroundColor: colors.white,
  },
  divider: { height: 1, backgroundColor: colors.slate[100] },
});
