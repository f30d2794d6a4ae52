import { StyleSheet, View } from "react-native";
import { spacing } from "../../services/styles/theme";
import { Button } from "./Button";
import { IconDisc } from "./IconDisc";
import { Text } from "./Text";

/** An icon in a circle, a bold line, a grey line and one `action`, given as a Button's props. */
export function EmptyState({ icon, tone, title, message, action, style }) {
  return (
    <View style={[styles.empty, style]}>
      <IconDisc icon={icon} size={64} tone={tone} style={styles.disc} />
      <Text variant="heading" center>
        {title}
      </Text>
      {message ? (
        <Text variant="small" muted center>
          {message}
        </Text>
      ) : null}
      {action && <Button {...action} style={styles.action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  empty: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "center",
    gap: spacing.sm,
    padding: spacing.xl,
  },
  disc: { marginBottom: spacing.xs },
  action: { marginTop: spacing.sm, paddingHorizontal: spacing.xl },
});
