/**
 * The cleaner's switch. On counts only once the server has confirmed it. Off counts at once, is
 * stored, and goes to the server ahead of every other request until it has been answered.
 */
import { createStore } from "../../utils/store";
import { createTurns } from "../../utils/turns";
import { accountStorage } from "../accountStorage";
import {
  getFix,
  locationAccess,
  locationState,
  restoreSimulatedPosition,
} from "../location/location";
import { CLEANER_KEY, getCleaner, queryClient } from "../queryClient";
import { sendSwitch } from "../requests/cleanerRequests";
import { ApiError, sendBeforeOtherRequests } from "../requests/httpClient";
import { onSessionEnd, session } from "../session/session";

/**
 * `problem` is why the cleaner is not online: `{ kind }` of "denied", "blocked", "services_off",
 * "revoked" or "no_fix", or "failed" with the server's `message`.
 */
export const switchState = createStore({
  restored: false,
  connecting: false,
  offUnsent: false,
  problem: null,
});

const inTurn = createTurns();
let attempt = 0;
let sendingOff = null;

export function isOnline() {
  return Boolean(getCleaner()?.online) && !switchState.get().offUnsent;
}

function save(changes) {
  switchState.set(changes);
  const { offUnsent, problem } = switchState.get();
  const saved = { offUnsent, problem: problem?.whileOnline ? problem : null };
  return accountStorage(session.get().cleanerId).write("switch", saved).catch(console.warn);
}

/** Loads what the last run left: an unsent switch-off, and why it happened. */
export async function restoreSwitch() {
  const { cleanerId } = session.get();
  if (!cleanerId || switchState.get().restored) return;
  const [saved] = await Promise.all([
    accountStorage(cleanerId).read("switch"),
    restoreSimulatedPosition(cleanerId),
  ]).catch(() => []);
  if (session.get().cleanerId !== cleanerId || switchState.get().restored) return;
  switchState.set({ ...saved, restored: true });
}

/** One change at a time, so that they reach the server in the order in which they were made. */
function send(body) {
  const { token } = session.get();
  return inTurn(() => token === session.get().token && sendSwitch(body));
}

/** Sends a waiting switch-off. It never rejects, and returns null when there is none. */
export function sendSwitchOff() {
  if (!switchState.get().offUnsent) return null;
  const { token } = session.get();
  sendingOff ??= send({ online: false })
    .then(
      () => true,
      (error) => !error.isRetryable,
    )
    .then((answered) => {
      sendingOff = null;
      if (answered && token === session.get().token) return save({ offUnsent: false });
    });
  return sendingOff;
}

export async function goOnline() {
  const mine = ++attempt;
  const giveUp = (problem) => mine === attempt && switchState.set({ problem });
  save({ connecting: true, problem: null });
  try {
    const access = await locationAccess({ ask: true });
    if (access !== "granted") return void giveUp({ kind: access });
    const fix = mine === attempt && (await getFix());
    if (!fix) return void giveUp({ kind: "no_fix" });
    await sendSwitchOff();
    if (mine !== attempt) return;
    if (switchState.get().offUnsent) throw new ApiError(0, { error: "no_connection" });

    const position = { lat: fix.lat, lng: fix.lng };
    await send({ online: true, ...position });
    if (mine !== attempt) return;
    locationState.set({ position });
    queryClient.invalidateQueries({ queryKey: ["offers"] });
  } catch (error) {
    giveUp({ kind: "failed", message: error.message });
    if (error.code === "not_approved") queryClient.invalidateQueries({ queryKey: CLEANER_KEY });
  } finally {
    if (mine === attempt) switchState.set({ connecting: false });
  }
}

/** Switches off on this phone, and leaves the server to be told ahead of the next request. */
export function noteSwitchOff(problem = null) {
  attempt++;
  return save({ connecting: false, offUnsent: true, problem });
}

async function switchOff(problem) {
  await noteSwitchOff(problem);
  await sendSwitchOff();
}

export function goOffline() {
  return switchOff(null);
}

/** Goes offline because positions can no longer be had. `access` is what `locationAccess` said. */
export function loseLocation(access) {
  return switchOff({ kind: access === "services_off" ? access : "revoked", whileOnline: true });
}

export function dismissProblem() {
  save({ problem: null });
}

sendBeforeOtherRequests(sendSwitchOff);

onSessionEnd(() => {
  attempt++;
  switchState.reset();
});
