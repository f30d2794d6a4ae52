import { useContext } from "react";
import { ToastContext } from "../context/ToastContext";

/**
 * Gives `toast(message, { action: { label, onPress }, until })`, where both options may be left out.
 * `until()` is asked after each navigation, and closes the toast by answering true.
 */
export function useToast() {
  return useContext(ToastContext);
}
