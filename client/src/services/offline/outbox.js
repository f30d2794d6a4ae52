/**
 * Work that the server does not have yet, stored for each account.
 *
 * `items` wait to be sent, in order. Each is `{ id, jobId }` with the body of a `step` or of a
 * `proof` (whose one photo is kept under the same id), and a `refusal` once the server has said no.
 * `drafts` holds each job's `{ photoIds, checklistDone }` while the cleaner is gathering them.
 */
import { createStore } from "../../utils/store";
import { createTurns } from "../../utils/turns";
import { accountStorage } from "../accountStorage";
import { dropKeptPhotos } from "../photos/photoFiles";
import { onSessionEnd, session } from "../session/session";

const FORMAT = 1;
const EMPTY = { items: [], drafts: {} };

/** `stalled` says that the last try to send got no answer. */
export const outbox = createStore({ ...EMPTY, restored: false, stalled: false });

const inTurn = createTurns();

async function applyChange(cleanerId, change) {
  const storage = accountStorage(cleanerId);
  // Storage is read each time, because another browser tab may have written to it.
  const { format, ...before } = await storage.read("outbox", { format: FORMAT, ...EMPTY });
  if (format !== FORMAT) throw new Error(`The outbox has the unknown format ${format}.`);
  const changes = change(before);
  const after = { ...before, ...changes };
  if (changes) await storage.write("outbox", { format, ...after });
  if (session.get().cleanerId === cleanerId) outbox.set({ ...after, restored: true });
  return after;
}

/**
 * Stores what `change({ items, drafts })` returns, and only then shows it. Changes take turns.
 * One that cannot be stored rejects, and leaves everything as it was.
 */
export function changeOutbox(cleanerId, change) {
  return inTurn(() => applyChange(cleanerId, change));
}

export const readOutbox = (cleanerId) => changeOutbox(cleanerId, () => null);

export async function restoreOutbox() {
  const { cleanerId } = session.get();
  if (cleanerId && !outbox.get().restored) await readOutbox(cleanerId).catch(console.warn);
}

onSessionEnd(({ cleanerId, reason }) => {
  outbox.reset();
  if (reason === "deleted") dropKeptPhotos(cleanerId).catch(console.warn);
});
