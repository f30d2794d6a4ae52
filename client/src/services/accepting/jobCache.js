/** One job's place in the cache, which holds its offer until the job is the cleaner's own. */
import { queryClient } from "../queryClient";

export const jobKey = (jobId) => ["job", jobId];

export const cachedJob = (jobId) => queryClient.getQueryData(jobKey(jobId));

/** The server shows a job that is not open to nobody but its own cleaner. */
export const isOwn = (job) => job.status !== "open";

/** Replies and events race, so an offer never replaces a newer one, or the cleaner's own job. */
export function laterOf(known, offer) {
  return known && (isOwn(known) || known.version > offer.version) ? known : offer;
}

export function storeOffer(offer) {
  queryClient.setQueryData(jobKey(offer.id), (known) => laterOf(known, offer));
}
