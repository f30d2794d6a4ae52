import { useEffect, useRef } from "react";

/** Gives `soon(waitMs)`, which runs `task` once after the wait, however often it is called in it. */
export function useGathered(task) {
  const timer = useRef(null);
  useEffect(
    () => () => {
      clearTimeout(timer.current);
      timer.current = null;
    },
    [],
  );
  return function soon(waitMs) {
    if (timer.current) return;
    timer.current = setTimeout(() => {
      timer.current = null;
      task();
    }, waitMs);
  };
}
