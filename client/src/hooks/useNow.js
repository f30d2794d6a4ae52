import { SECOND } from "@cleaning-jobs/rules";
import { useEffect, useState } from "react";
import { AppState } from "react-native";
import { clock, now } from "../services/clock";

const TICK_MS = 15 * SECOND;

/** The server's time in milliseconds, renewed now and then and on return to the foreground. */
export function useNow() {
  const [time, setTime] = useState(now);
  useEffect(() => {
    const tick = () => setTime(now());
    const timer = setInterval(tick, TICK_MS);
    const appState = AppState.addEventListener("change", tick);
    const unsubscribe = clock.subscribe(tick);
    return () => {
      clearInterval(timer);
      appState.remove();
      unsubscribe();
    };
  }, []);
  return time;
}
