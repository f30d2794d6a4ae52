import { StyleSheet, View } from "react-native";
import { TextInput } from "react-native-paper";
import { colors, sizes, spacing } from "../../services/styles/theme";
import { IconLine } from "./IconLine";
import { Text } from "./Text";

export function FieldError({ message }) {
  if (!message) return null;
  return (
    <IconLine role="alert" icon="alert-circle" color={colors.danger}>
      {message}
    </IconLine>
  );
}

/** A text input under its label, with a hint or an error below. Other props go to the input. */
export function Field({ label, hint, error, style, inputStyle, ...props }) {
  return (
    <View style={[styles.field, style]}>
      <Text variant="label">{label}</Text>
      <TextInput
        mode="outlined"
        aria-label={label}
        aria-invalid={Boolean(error)}
        error={Boolean(error)}
        placeholderTextColor={colors.slate[500]}
        maxFontSizeMultiplier={2}
        contentStyle={props.multiline && styles.lines}
        {...props}
        style={[!props.multiline && styles.line, inputStyle]}
      />
      <FieldError message={error} />
      {hint && !error ? (
        <Text variant="small" muted>
          {hint}
        </Text>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: spacing.xs + 2 },
  line: { height: sizes.control },
  lines: { minHeight: 2 * sizes.control, paddingTop: spacing.md, paddingBottom: spacing.md },
});
