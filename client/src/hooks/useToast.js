import { useContext } from "react";
import { ToastContext } from "../context/ToastContext";

/** Gives `toast(message, { action: { label, onPress } })`, where the action is optional. */
export function useToast() {
  return useContext(ToastContext);
}
