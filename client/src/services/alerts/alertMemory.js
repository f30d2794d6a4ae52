/**
 * What this phone remembers about alerts, across restarts and for one account:
 * `told`, the ids of what has been alerted or shown; `held`, the ids of jobs that the cleaner has
 * held; and `groups`, the offer alerts that may still be on show, as `{ id, atMs, offers }`.
 */
import { createTurns } from "../../utils/turns";
import { accountStorage } from "../accountStorage";
import { session } from "../session/session";

const KEEP = { told: 2000, held: 200, groups: 20 };

const inTurn = createTurns();
let loaded = null;

async function run(cleanerId, change) {
  const storage = accountStorage(cleanerId);
  if (loaded?.cleanerId !== cleanerId) {
    const saved = await storage.read("alerts", {}).catch(() => ({}));
    const { told = [], held = [], groups = [] } = saved;
    loaded = { cleanerId, memory: { told: new Set(told), held: new Set(held), groups } };
  }
  const { memory } = loaded;
  await change(memory);

  const lists = Object.keys(KEEP).map((name) => [name, [...memory[name]].slice(-KEEP[name])]);
  const text = JSON.stringify(lists);
  if (text === loaded.text || session.get().cleanerId !== cleanerId) return;
  loaded.text = text;
  await storage.write("alerts", Object.fromEntries(lists));
}

const enqueue = (task) => inTurn(task).catch(console.warn);

/** Runs `change(memory)` after those before it, then stores the result. It never rejects. */
export function changeMemory(change) {
  const { cleanerId } = session.get();
  return enqueue(
    () => cleanerId && cleanerId === session.get().cleanerId && run(cleanerId, change),
  );
}

/** Drops the copy in memory, and hands what it held to `last`. */
export function closeMemory(last) {
  return enqueue(async () => {
    const memory = loaded?.memory;
    loaded = null;
    if (memory) await last(memory);
  });
}
