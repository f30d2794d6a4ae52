/** Doing a job: steps, proof and chat. */
import { MINUTE } from "@cleaning-jobs/rules";
import { appendPhoto } from "../photos";
import { api } from "./httpClient";

// Nobody waits for a queued photo, and on a weak signal a short limit would never let it through.
const QUEUED_UPLOAD_MS = 2 * MINUTE;

function formOf(fields, photoField, photo) {
  const form = new FormData();
  Object.entries(fields).forEach(([name, value]) => form.append(name, value));
  appendPhoto(form, photoField, photo);
  return form;
}

export const sendStep = async (jobId, step) => (await api.post(`/jobs/${jobId}/events`, step)).job;

export async function sendProof(jobId, { id, at, checklistDone, photo }) {
  const form = formOf({ id, at, checklistDone: JSON.stringify(checklistDone) }, "photos", photo);
  return (await api.post(`/jobs/${jobId}/proof`, form, { timeoutMs: QUEUED_UPLOAD_MS })).job;
}

/** `page` is `{ after }` or `{ before }` with a message's id, or nothing for the latest. */
export const fetchMessages = (jobId, page) => api.get(`/jobs/${jobId}/messages`, page);

export async function sendMessage(jobId, { photo, ...fields }) {
  const body = photo ? formOf(fields, "photo", photo) : fields;
  return (await api.post(`/jobs/${jobId}/messages`, body)).message;
}
