/**
 * In a browser the pressed look is CSS. Pressable would render again for each hover, focus, press
 * and release, all of them before the tap itself is answered.
 */
import { StyleSheet, View } from "react-native";
import { addCss } from "../../services/styles/browser";
import { feedback } from "../../services/styles/theme";

const MARK = { touchable: "" };

addCss(`[data-touchable]:active { opacity: ${feedback.pressed.opacity} }`);

// Claiming the touch keeps it from what lies beneath, such as the map's ground.
const claim = () => true;

export function Touchable({ role = "button", disabled, dimmed = disabled, ...rest }) {
  const { onPress, style, ...props } = rest;

  function press(event) {
    event.stopPropagation();
    if (!disabled) onPress?.(event);
  }

  // A button answers these keys by itself.
  function pressByKey(event) {
    if (role === "button" || (event.key !== " " && event.key !== "Enter")) return;
    event.preventDefault();
    if (!event.repeat) press(event);
  }

  return (
    <View
      role={role}
      aria-disabled={disabled}
      tabIndex={disabled ? -1 : 0}
      dataSet={disabled ? undefined : MARK}
      onStartShouldSetResponder={claim}
      onClick={press}
      onKeyDown={pressByKey}
      {...props}
      style={[styles.control, !disabled && styles.live, style, dimmed && feedback.disabled]}
    />
  );
}

const styles = StyleSheet.create({
  control: { userSelect: "none" },
  live: { cursor: "pointer", touchAction: "manipulation" },
});
