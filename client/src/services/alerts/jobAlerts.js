/**
 * Decides what to notify. The server sends an offer many times so that none is lost, and here
 * each alerts once. Nothing in this module needs a screen, since the location task calls it too.
 */
import { LIMITS, SECOND, toMs } from "@cleaning-jobs/rules";
import { now } from "../clock";
import { isOnline } from "../online/onlineSwitch";
import { PushService, pushState } from "../push/PushService";
import { fetchOwnJobs } from "../requests/historyRequests";
import { onSessionEnd } from "../session/session";
import { changeMemory, closeMemory } from "./alertMemory";
import { briefOf, cancellationAlert, offersAlert } from "./alertWording";

const BURST_MS = 5 * SECOND;
const TOMBSTONES_KEPT = 1000;

/** The version at which each job went, so that a late event does not alert for it. */
const tombstones = new Map();

const isGone = ({ id, version, startAt }) =>
  tombstones.get(id) >= version || toMs(startAt) <= now();

/** Alerts for those of the offers that are news. Offers that come close together share one alert. */
export function alertOffers(offers) {
  return changeMemory(async (memory) => {
    const unique = new Map(offers.map((offer) => [offer.id, offer]));
    const fresh = [...unique.values()].filter((job) => !memory.told.has(job.id) && !isGone(job));
    if (!fresh.length || !isOnline()) return;
    fresh.forEach(({ id }) => memory.told.add(id));

    const last = memory.groups.at(-1);
    if (last && now() - last.atMs < BURST_MS) {
      last.offers.push(...fresh.map(briefOf));
      return PushService.update(offersAlert(last.id, last.offers));
    }
    const group = { id: `offers/${fresh[0].id}`, atMs: now(), offers: fresh.map(briefOf) };
    memory.groups.push(group);
    await PushService.raise(offersAlert(group.id, group.offers));
  });
}

/** Puts each alerted offer through `revise(offer, group)`, which gives it back, a new one or null. */
function reviseGroups(revise) {
  return changeMemory(async (memory) => {
    for (const group of memory.groups) {
      const revised = group.offers.map((offer) => (isGone(offer) ? null : revise(offer, group)));
      if (revised.every((offer, index) => offer === group.offers[index])) continue;
      group.offers = revised.filter(Boolean);
      if (group.offers.length) await PushService.update(offersAlert(group.id, group.offers));
      else await PushService.withdraw(group.id);
    }
    memory.groups = memory.groups.filter((group) => group.offers.length);
  });
}

function withdrawOffer(jobId) {
  return reviseGroups((offer) => (offer.id === jobId ? null : offer));
}

export function withdrawAllOffers() {
  return reviseGroups(() => null);
}

export function offerWent({ jobId, version = Infinity }) {
  tombstones.set(jobId, version);
  if (tombstones.size > TOMBSTONES_KEPT) tombstones.delete(tombstones.keys().next().value);
  return withdrawOffer(jobId);
}

export function offerChanged(job) {
  return reviseGroups((offer) =>
    offer.id === job.id && job.version > offer.version ? briefOf(job) : offer,
  );
}

/** After an alert is opened or dismissed, the next offer raises a new one. */
export function alertClosed(id) {
  return changeMemory((memory) => {
    memory.groups = memory.groups.filter((group) => group.id !== id);
  });
}

/** Offers that the cleaner has had on screen need no alert later. */
export function markShown(jobIds) {
  return changeMemory((memory) => jobIds.forEach((id) => memory.told.add(id)));
}

export function noteOpened(jobId) {
  markShown([jobId]);
  withdrawOffer(jobId);
}

export function rememberHeld(jobIds) {
  return changeMemory((memory) => jobIds.forEach((id) => memory.held.add(id)));
}

/** Alerts once for each of the jobs that someone else cancelled, whatever the alert settings. */
export function alertCancellations(jobs) {
  return changeMemory(async (memory) => {
    for (const job of jobs) {
      const alert = cancellationAlert(job);
      memory.held.delete(job.id);
      if (job.cancelledBy === "cleaner" || memory.told.has(alert.id)) continue;
      memory.told.add(alert.id);
      await PushService.raise(alert);
    }
  });
}

/** Looks for held jobs that were cancelled while nothing could say so. */
export async function catchUpOnCancellations() {
  let held = new Set();
  await changeMemory((memory) => void (held = new Set(memory.held)));
  if (!held.size) return;
  const { jobs } = await fetchOwnJobs("cancelled").catch(() => ({ jobs: [] }));
  await alertCancellations(jobs.filter(({ id }) => held.has(id)));
}

/**
 * Takes a position reply's offers: the newest that should alert. An alerted offer that would be
 * among them and is not has gone, unless it was alerted after the request left.
 */
export function withdrawMissing(offers, sentMs) {
  const ids = new Set(offers.map(({ id }) => id));
  const complete = offers.length < LIMITS.alertsPerReply;
  const oldestMs = Math.min(...offers.map(({ postedAt }) => toMs(postedAt)));
  return reviseGroups((offer, group) => {
    const covered =
      group.atMs + BURST_MS <= sentMs && (complete || toMs(offer.postedAt) > oldestMs);
    return covered && !ids.has(offer.id) ? null : offer;
  });
}

onSessionEnd(() => {
  tombstones.clear();
  closeMemory(async ({ groups }) => {
    const shown = [...groups, ...pushState.get().banners];
    await Promise.all(shown.map(({ id }) => PushService.withdraw(id)));
  });
});
