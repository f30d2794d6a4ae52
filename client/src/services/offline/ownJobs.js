/**
 * The server's word on the cleaner's own jobs, in the cache. The held ones are also stored, so that
 * they can be read with no connection. A job that ends leaves the store, and its address with it.
 */
import { isHeld, toMs } from "@cleaning-jobs/rules";
import { createSignal } from "../../utils/store";
import { cachedJob, jobKey } from "../accepting/jobCache";
import { accountStorage } from "../accountStorage";
import { queryClient } from "../queryClient";
import { fetchJobDetail } from "../requests/acceptRequests";
import { fetchHeldJobs } from "../requests/historyRequests";
import { onSessionEnd, session } from "../session/session";
import { restoreOutbox } from "./outbox";

export const HELD_KEY = ["held"];
const AFFECTED_BY_AN_END = ["history", "earnings", "clients", "cleaner"];

const kept = createSignal();

/** The later of the job's two copies: its own, which may still be the offer, and the list's. */
export function laterCopy(single, listed) {
  return single?.cleanerId && !(listed?.version > single.version) ? single : listed;
}

export function knownJob(jobId) {
  const listed = queryClient.getQueryData(HELD_KEY)?.find(({ id }) => id === jobId);
  return laterCopy(cachedJob(jobId), listed);
}

function withJob(held, job) {
  if (held.some(({ id, version }) => id === job.id && version > job.version)) return held;
  const others = held.filter(({ id }) => id !== job.id);
  if (!isHeld(job)) return others;
  return [...others, job].sort((a, b) => toMs(a.startAt) - toMs(b.startAt));
}

function refreshAfterAnEnd() {
  AFFECTED_BY_AN_END.forEach((key) => queryClient.invalidateQueries({ queryKey: [key] }));
}

/** Takes a job from any reply or event, unless a later one is known. Returns the one that stands. */
export function keepOwnJob(job) {
  const known = knownJob(job.id);
  if (known?.version > job.version) return known;
  queryClient.setQueryData(jobKey(job.id), job);
  queryClient.setQueryData(HELD_KEY, (held) => held && withJob(held, job));
  kept.emit(job);
  if (!isHeld(job) && known?.status !== job.status) refreshAfterAnEnd();
  return job;
}

export const ownJobQuery = (jobId) => ({
  queryKey: jobKey(jobId),
  async queryFn() {
    const job = await fetchJobDetail(jobId);
    return job.cleanerId ? keepOwnJob(job) : job;
  },
});

/** A job that left the list has ended, so the copy that still has its address must go too. */
function forgetMissing(held) {
  const missing = queryClient
    .getQueryData(HELD_KEY)
    ?.filter(({ id }) => !held.some((job) => job.id === id));
  missing?.forEach(({ id }) => queryClient.resetQueries({ queryKey: jobKey(id) }));
  if (missing?.length) refreshAfterAnEnd();
}

/** What is heard while the list is on its way is newer than the list, and so goes on top of it. */
export async function loadHeldJobs({ signal }) {
  const meanwhile = [];
  const unsubscribe = kept.subscribe((job) => meanwhile.push(job));
  try {
    const [listed] = await Promise.all([fetchHeldJobs(), restoreOutbox()]);
    const held = meanwhile.reduce(withJob, listed);
    if (!signal.aborted) forgetMissing(held);
    return held;
  } finally {
    unsubscribe();
  }
}

export async function restoreHeldJobs() {
  const { cleanerId } = session.get();
  const [held] = await Promise.all([accountStorage(cleanerId).read("held"), restoreOutbox()]);
  if (!held || session.get().cleanerId !== cleanerId || queryClient.getQueryData(HELD_KEY)) return;
  queryClient.setQueryData(HELD_KEY, held, { updatedAt: 0 });
}

queryClient.getQueryCache().subscribe(({ query, action }) => {
  const { cleanerId } = session.get();
  if (!cleanerId || action?.type !== "success" || query.queryKey[0] !== HELD_KEY[0]) return;
  accountStorage(cleanerId).write("held", query.state.data).catch(console.warn);
});

onSessionEnd(({ cleanerId }) => accountStorage(cleanerId).remove("held").catch(console.warn));
