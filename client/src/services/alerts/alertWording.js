/** What alerts say. They show on a locked screen, so none names a street or a client. */
import { toMs } from "@cleaning-jobs/rules";
import { formatDistance, formatMoney, formatNearDay, formatTimeRange } from "../../utils/format";
import { now } from "../clock";

const LINES_IN_A_GROUP = 5;

const payOf = (job) => formatMoney(job.payAmountMinor, job.currency, { short: true });
const whenOf = (job) =>
  `${formatNearDay(job.startAt, job.timeZone, now())}, ${formatTimeRange(job)}`;

function alertOf(id, kind, wording, jobId) {
  const channel = kind === "offer" || kind === "group" || kind === "test" ? "offers" : "changes";
  return { id, channel, ...wording, data: { id, kind, ...(jobId && { jobId }) } };
}

/** The part of an offer that its alert needs, which is all that is stored of it. */
export function briefOf(offer) {
  const { id, version, cleaningTypeName, suburb, distanceKm, payAmountMinor, currency } = offer;
  const { startAt, durationMin, timeZone, postedAt } = offer;
  return {
    id,
    version,
    cleaningTypeName,
    suburb,
    distanceKm,
    payAmountMinor,
    currency,
    startAt,
    durationMin,
    timeZone,
    postedAt,
  };
}

/** One offer in full, or several as one group. */
export function offersAlert(id, offers) {
  const lifeMs = Math.max(...offers.map(({ startAt }) => toMs(startAt))) - now();
  const byPay = [...offers].sort((a, b) => b.payAmountMinor - a.payAmountMinor);
  const [best] = byPay;
  if (offers.length === 1) {
    const title = `New job: ${payOf(best)} · ${best.cleaningTypeName}`;
    const body = `${whenOf(best)} · ${best.suburb}, ${formatDistance(best.distanceKm)}`;
    return alertOf(id, "offer", { title, body, lifeMs }, best.id);
  }
  const nearestKm = Math.min(...offers.map(({ distanceKm }) => distanceKm));
  return alertOf(id, "group", {
    title: `${offers.length} new jobs near you`,
    body: `Up to ${payOf(best)} · nearest ${formatDistance(nearestKm)}`,
    lines: byPay
      .slice(0, LINES_IN_A_GROUP)
      .map((job) => `${payOf(job)} · ${job.cleaningTypeName} · ${whenOf(job)} · ${job.suburb}`),
    lifeMs,
  });
}

export function cancellationAlert(job) {
  const title = job.cancelledBy === "client" ? "Your client cancelled" : "Your job was cancelled";
  const body = `${job.cleaningTypeName} in ${job.suburb} · ${whenOf(job)}`;
  return alertOf(`cancelled/${job.id}`, "cancelled", { title, body }, job.id);
}

export function offlineAlert(body) {
  return alertOf("offline", "offline", { title: "You are now offline", body });
}

export function testAlert() {
  return alertOf("test", "test", {
    title: "Alerts are working",
    body: "New jobs near you will arrive like this.",
  });
}
