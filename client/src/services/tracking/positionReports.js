/** Sends positions: by socket in the foreground, and by HTTP otherwise, whose reply brings news. */
import { LIMITS } from "@cleaning-jobs/rules";
import { AppState } from "react-native";
import {
  alertCancellations,
  catchUpOnCancellations,
  rememberHeld,
  withdrawMissing,
} from "../alerts/jobAlerts";
import { receiveOffers } from "../alerts/offerInbox";
import { alertLocationLost, alertSetOffline } from "../alerts/offlineAlerts";
import { now } from "../clock";
import { getFix, locationAccess, locationState } from "../location/location";
import { isOnline, loseLocation } from "../online/onlineSwitch";
import { queryClient, setCleaner } from "../queryClient";
import { fetchCleaner, sendPosition } from "../requests/cleanerRequests";
import { fetchHeldJobs } from "../requests/historyRequests";
import { onSessionEnd } from "../session/session";
import { emitLive, liveSocket, publishEvent } from "../socket/liveSocket";
import { keepOnlyJobs, mayTrack, tracker } from "./tracker";

// Neither timers nor the system's updates are exact, and one a little early is still the next one.
const SOONEST_MS = LIMITS.positionEveryMs * 0.8;

let lastSentMs = -Infinity;

const inForeground = () => AppState.currentState === "active";

export function isReportDue() {
  return Math.abs(Date.now() - lastSentMs) >= SOONEST_MS;
}

async function takeReply({ offers, held, cancelled = [] }, sentMs) {
  await keepOnlyJobs(held);
  await rememberHeld(held);
  await alertCancellations(cancelled);
  const listed = new Set(queryClient.getQueryData(["held"])?.map(({ id }) => id));
  cancelled
    .filter(({ id }) => listed.has(id))
    .forEach((job) => publishEvent("job.updated", { job }));
  await withdrawMissing(offers, sentMs);
  await receiveOffers(offers.map((job) => ({ job, alert: true })));

  if (!inForeground() || liveSocket.get().live) return;
  // With the socket down, these replies are all that keeps the screens fresh.
  ["offers", "held"].forEach((key) => queryClient.invalidateQueries({ queryKey: [key] }));
}

/** The server is not tracking this cleaner, so the phone finds out what changed. */
async function takeRefusal() {
  const wasOnline = isOnline();
  const [cleaner, held] = await Promise.all([fetchCleaner(), fetchHeldJobs()]);
  setCleaner(cleaner);
  await keepOnlyJobs(held.map(({ id }) => id));
  await catchUpOnCancellations();
  if (wasOnline && !isOnline()) await alertSetOffline();
}

async function send(position, byHttp) {
  const ack = inForeground() && !byHttp ? await emitLive("location", position) : null;
  if (ack?.error === "offline") return takeRefusal();
  if (ack || !mayTrack()) return;
  const sentMs = now();
  await sendPosition(position).then(
    (reply) => takeReply(reply, sentMs),
    (error) => error.code === "offline" && takeRefusal(),
  );
}

/** A position that fails to go is not kept: the next one is worth more. */
export async function reportFix({ lat, lng, fixAt }, { byHttp = false } = {}) {
  if (!mayTrack()) return;
  lastSentMs = Date.now();
  tracker.set({ noFix: false });
  locationState.set({ position: { lat, lng } });
  await send({ lat, lng, at: fixAt }, byHttp).catch(() => {});
}

/** Whether location is still allowed. If not, an online cleaner goes offline and is told. */
export async function confirmAccess() {
  const access = await locationAccess();
  if (access === "granted") return true;
  locationState.set({ position: null });
  if (isOnline()) await Promise.all([loseLocation(access), alertLocationLost()]);
  return false;
}

/** Takes a fix and reports it. */
export async function reportNow(options) {
  if (!mayTrack() || !(await confirmAccess())) return;
  const fix = await getFix();
  if (fix) await reportFix(fix, options);
  else if (mayTrack()) tracker.set({ noFix: true });
}

onSessionEnd(() => (lastSentMs = -Infinity));
