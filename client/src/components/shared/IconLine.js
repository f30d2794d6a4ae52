import { StyleSheet, View } from "react-native";
import { spacing } from "../../services/styles/theme";
import { Icon } from "./Icon";
import { Text } from "./Text";

/** Small text after an icon, both in `color` unless the icon has its own. */
export function IconLine({ icon, color, iconColor = color, role, children }) {
  return (
    <View role={role} style={styles.line}>
      <Icon name={icon} size={16} color={iconColor} style={styles.icon} />
      <Text variant="small" color={color} style={styles.text}>
        {children}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", gap: spacing.sm },
  icon: { marginTop: 2 },
  text: { flex: 1 },
});
