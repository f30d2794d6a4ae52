/** State and events that live outside React, because background tasks run with no screen. */
import { useSyncExternalStore } from "react";

export function createSignal() {
  const listeners = new Set();
  return {
    emit: (...args) => [...listeners].forEach((listener) => listener(...args)),
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}

/** `set` merges its argument into the state. */
export function createStore(initial) {
  const changed = createSignal();
  let state = initial;
  function set(changes) {
    if (Object.keys(changes).every((key) => Object.is(changes[key], state[key]))) return;
    state = { ...state, ...changes };
    changed.emit(state);
  }
  return { get: () => state, set, reset: () => set(initial), subscribe: changed.subscribe };
}

const whole = (state) => state;

export function useStore(store, select = whole) {
  return useSyncExternalStore(store.subscribe, () => select(store.get()));
}
