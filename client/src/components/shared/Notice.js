import { StyleSheet, View } from "react-native";
import { radius, spacing, tones } from "../../services/styles/theme";
import { Icon } from "./Icon";
import { Link } from "./Link";
import { Text } from "./Text";

const ICONS = { success: "check-circle", warning: "alert-triangle", danger: "alert-circle" };

/** A tinted message in the flow of a screen, with an optional `action: { label, onPress }`. */
export function Notice({ tone = "brand", icon, title, message, action, style, children }) {
  const { wash, line, solid, ink } = tones[tone];
  return (
    <View
      role={tone === "danger" ? "alert" : "status"}
      style={[styles.notice, { backgroundColor: wash, borderColor: line }, style]}
    >
      <Icon name={icon ?? ICONS[tone] ?? "info"} size={18} color={solid} style={styles.icon} />
      <View style={styles.body}>
        {title ? (
          <Text variant="label" color={ink}>
            {title}
          </Text>
        ) : null}
        {message ? (
          <Text variant="small" color={ink}>
            {message}
          </Text>
        ) : null}
        {children}
        {action && <Link {...action} color={ink} style={styles.action} />}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    flexDirection: "row",
    gap: spacing.sm + 2,
    padding: spacing.md,
    borderRadius: radius.control,
    borderWidth: 1,
  },
  icon: { marginTop: 1 },
  body: { flex: 1, gap: 2 },
  action: { alignSelf: "flex-start", marginTop: -spacing.xs, marginBottom: -spacing.md },
});
