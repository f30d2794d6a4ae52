import { StyleSheet, View } from "react-native";
import { spacing } from "../../services/styles/theme";
import { Button, EmptyState, IconDisc, Text } from "../shared";

/** An empty state that, when `compact`, fits the little room of a small phone's sheet. */
export function SheetMessage({ compact, ...props }) {
  if (!compact) return <EmptyState {...props} style={styles.roomy} />;
  const { icon, tone, title, message, action } = props;
  return (
    <View style={styles.compact}>
      <View style={styles.row}>
        <IconDisc icon={icon} size={44} tone={tone} />
        <View style={styles.text}>
          <Text variant="strong">{title}</Text>
          {message ? (
            <Text variant="small" muted>
              {message}
            </Text>
          ) : null}
        </View>
      </View>
      {action && <Button {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  roomy: { paddingVertical: spacing.lg },
  compact: { gap: spacing.md, padding: spacing.sm },
  row: { flexDirection: "row", alignItems: "center", gap: spacing.md },
  text: { flex: 1 },
});
