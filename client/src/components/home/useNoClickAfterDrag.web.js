import { useEffect, useRef } from "react";

/** A ref for a view whose buttons must not take the click that a browser sends after a drag. */
export function useNoClickAfterDrag(grab) {
  const ref = useRef(null);
  useEffect(() => {
    const view = ref.current;
    // A click made with the keyboard has a `detail` of 0, and follows no drag.
    const swallow = (event) => event.detail > 0 && grab.get().dragged && event.stopPropagation();
    view.addEventListener("click", swallow, true);
    return () => view.removeEventListener("click", swallow, true);
  }, [grab]);
  return ref;
}
