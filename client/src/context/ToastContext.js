/** One snackbar above every screen, so that a message outlives the screen that raised it. */
import { SECOND } from "@cleaning-jobs/rules";
import { createContext, useCallback, useEffect, useState } from "react";
import { StyleSheet } from "react-native";
import { Snackbar } from "react-native-paper";
import { navigationRef } from "../navigation/navigationRef";
import { onSessionEnd } from "../services/session/session";
import { radius } from "../services/styles/theme";

const CLEAR_OF_BARS = 72;

export const ToastContext = createContext(null);

export function ToastProvider({ children }) {
  const [toast, setToast] = useState(null);
  const show = useCallback(
    (message, options) => setToast((last) => ({ ...options, message, id: (last?.id ?? 0) + 1 })),
    [],
  );
  useEffect(() => onSessionEnd(() => setToast(null)), []);
  useEffect(() => {
    if (!toast?.until) return;
    return navigationRef.addListener("state", () => toast.until() && setToast(null));
  }, [toast]);

  return (
    <ToastContext.Provider value={show}>
      {children}
      {toast && (
        <Snackbar
          key={toast.id}
          visible
          action={toast.action}
          duration={(toast.action ? 8 : 5) * SECOND}
          onDismiss={() => setToast((last) => (last === toast ? null : last))}
          style={styles.bar}
          wrapperStyle={styles.wrapper}
        >
          {toast.message}
        </Snackbar>
      )}
    </ToastContext.Provider>
  );
}

const styles = StyleSheet.create({
  wrapper: { bottom: CLEAR_OF_BARS },
  bar: { borderRadius: radius.control },
});
