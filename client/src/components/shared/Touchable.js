import { Pressable } from "react-native";
import { feedback } from "../../services/styles/theme";

/** A control that shows that it was pressed. It is a button unless `role` says otherwise. */
export function Touchable({ role = "button", disabled, dimmed = disabled, style, ...props }) {
  return (
    <Pressable
      role={role}
      disabled={disabled}
      {...props}
      style={({ pressed }) => [style, pressed && feedback.pressed, dimmed && feedback.disabled]}
    />
  );
}
