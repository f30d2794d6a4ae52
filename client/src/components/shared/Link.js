import { StyleSheet } from "react-native";
import { sizes } from "../../services/styles/theme";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

/** An underlined action inside a message. */
export function Link({ label, color, onPress, style }) {
  return (
    <Touchable onPress={onPress} style={[styles.target, style]}>
      <Text variant="label" color={color} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: sizes.target, minWidth: sizes.target, justifyContent: "center" },
  label: { textDecorationLine: "underline" },
});
