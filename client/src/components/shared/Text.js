import { Text as NativeText, StyleSheet } from "react-native";
import { colors, type } from "../../services/styles/theme";

const shades = Object.values(colors).flatMap((c) => (typeof c === "string" ? c : Object.values(c)));

// A browser gets a ready class for each of these, where an inline style is worked out every time.
const inks = StyleSheet.create(Object.fromEntries(shades.map((color) => [color, { color }])));
const styles = StyleSheet.create({ ...type, center: { textAlign: "center" } });

/** Text in one of the theme's styles and colours. `muted` is the secondary grey. */
export function Text({ variant = "body", muted, color, center, style, ...props }) {
  const ink = inks[color ?? (muted ? colors.muted : colors.text)];
  return (
    <NativeText
      maxFontSizeMultiplier={2}
      {...props}
      style={[styles[variant], ink, center && styles.center, style]}
    />
  );
}
