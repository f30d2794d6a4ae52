import { useEffect, useRef, useState } from "react";
import { createStore, useStore } from "../../../utils/store";
import { steadyRows } from "./steadyRows";

const SETTLE_MS = 1200;
const NEAR_TOP = 8;
const NOTHING = { gone: new Set(), waiting: [] };

/**
 * Holds a list still while it is touched or scrolled, and for a moment after. Away from the top it
 * stays held, since a row arriving above would push the ones being read.
 * @param listKey names what is listed. Another list starts afresh
 */
export function useSteadyRows(jobs, arrivals, listKey) {
  const [hold] = useState(() => createStore({ listKey: null, rows: null }));
  const hand = useRef({ down: false, offset: 0, timer: null });
  useEffect(() => hold.reset, [hold, listKey]);

  // Until the jobs change, holding them shows nothing new, so a touch alone renders nothing.
  const held = useStore(hold, (it) =>
    it.listKey === listKey && it.rows !== jobs ? it.rows : null,
  );
  const steady = held ? steadyRows(held, { jobs, arrivals }) : { ...NOTHING, rows: jobs };

  function note(changes) {
    const state = Object.assign(hand.current, changes);
    if (held?.length !== steady.rows.length) hold.set({ listKey, rows: steady.rows });
    clearTimeout(state.timer);
    if (state.down || state.offset > NEAR_TOP) return;
    state.timer = setTimeout(hold.reset, SETTLE_MS);
  }
  const press = () => note({ down: true });
  const lift = () => hand.current.down && note({ down: false });

  useEffect(() => () => clearTimeout(hand.current.timer), []);

  return {
    ...steady,
    /** Lets the waiting jobs in, and the gone ones out. */
    catchUp: () => hold.set({ listKey, rows: jobs }),
    touchProps: {
      onTouchStart: press,
      onTouchEnd: lift,
      onTouchCancel: lift,
      onMouseDown: press,
      onMouseUp: lift,
      onMouseLeave: lift,
    },
    scrollProps: {
      onScrollBeginDrag: press,
      onScrollEndDrag: lift,
      onScroll: ({ nativeEvent }) => note({ offset: nativeEvent.contentOffset.y }),
    },
  };
}
