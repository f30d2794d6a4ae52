import { useMemo } from "react";
import { locationState } from "../services/location/location";
import { goOffline, goOnline, switchState } from "../services/online/onlineSwitch";
import { liveSocket } from "../services/socket/liveSocket";
import { useStore } from "../utils/store";
import { useCleaner } from "./useCleaner";
import { useConnection } from "./useConnection";

function stateOf({ cleaner, online, connecting, connected, live }) {
  if (cleaner.verificationStatus !== "approved") return "not_approved";
  if (!online) return connecting ? "connecting" : "offline";
  if (!connected) return "no_connection";
  return live ? "online" : "reconnecting";
}

/**
 * The switch. `online` is what the server has confirmed, and stays true with no connection.
 * `state` is "not_approved", "offline", "connecting", "online", "reconnecting" or "no_connection".
 * `position` is `{ lat, lng }` while tracking, and null otherwise.
 */
export function useOnline() {
  const cleaner = useCleaner();
  const connected = useConnection();
  const { live } = useStore(liveSocket);
  const { connecting, offUnsent, problem } = useStore(switchState);
  const reported = useStore(locationState, (state) => state.position);

  const online = cleaner.online && !offUnsent;
  const lat = reported?.lat ?? (online ? cleaner.lastLat : null);
  const lng = reported?.lng ?? (online ? cleaner.lastLng : null);
  const position = useMemo(() => (lat == null ? null : { lat, lng }), [lat, lng]);
  const state = stateOf({ cleaner, online, connecting, connected, live });
  return { state, online, position, problem, offUnsent, goOnline, goOffline };
}
