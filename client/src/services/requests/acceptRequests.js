import { api } from "./httpClient";

/** The offer, or the holder's view if the job is the cleaner's own. */
export async function fetchJobDetail(jobId, signal) {
  return (await api.get(`/jobs/${jobId}`, {}, { signal })).job;
}

export async function sendAccept({ id, version }) {
  return (await api.post(`/jobs/${id}/accept`, { version })).job;
}

export function sendDecline(jobId, declined) {
  return (declined ? api.post : api.delete)(`/jobs/${jobId}/decline`);
}

export function fetchPlan({ from, to }, signal) {
  return api.get("/jobs/plan", { from, to }, { signal });
}
