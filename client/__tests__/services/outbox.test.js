import { HOUR, MINUTE } from "@cleaning-jobs/rules";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { accountStorage } from "../../src/services/accountStorage";
import { connection } from "../../src/services/connection";
import { outbox } from "../../src/services/offline/outbox";
import * as ownJobs from "../../src/services/offline/ownJobs";
import { replay } from "../../src/services/offline/replay";
import { heldWithQueuedSteps } from "../../src/services/offline/unsentWork";
import * as work from "../../src/services/offline/workActions";
import { queryClient } from "../../src/services/queryClient";
import { endSession } from "../../src/services/session/session";
import { answer, fakes, noConnection, refusal, requestsTo } from "../support/fakes";
import { signIn } from "../support/render";
import { aCleaner, aHeldJob } from "../support/samples";

const mockFiles = new Map();
jest.mock("expo-crypto", () => ({ randomUUID: () => require("node:crypto").randomUUID() }));
jest.mock("../../src/services/photos/photoFiles", () => ({
  appendPhoto: (form, field, { uri }) => form.append(field, uri),
  keepPhoto: async (_cleanerId, id, photo) => void mockFiles.set(id, photo),
  readKeptPhoto: async (_cleanerId, id) => mockFiles.get(id) ?? null,
  dropKeptPhoto: async (_cleanerId, id) => void mockFiles.delete(id),
  dropKeptPhotos: async () => mockFiles.clear(),
}));

const { HELD_KEY, keepOwnJob, loadHeldJobs, restoreHeldJobs } = ownJobs;
const EVENTS = "POST /jobs/a/events";
const PROOF = "POST /jobs/a/proof";
const inHours = (hours) => new Date(Date.now() + hours * HOUR).toISOString();
const setConnected = (connected) => connection.set({ connected });
const items = () => outbox.get().items;
const shown = () =>
  heldWithQueuedSteps(queryClient.getQueryData(HELD_KEY), items()).map(({ status }) => status);
const stored = (name) => accountStorage(aCleaner().id).read(name);

/** Holds the jobs, over a server that takes every step and photo. Starts with no connection. */
async function hold(...jobs) {
  await signIn();
  const held = jobs.map((job) => aHeldJob({ startAt: inHours(1), ...job }));
  for (let job of held) {
    const change = (fields) => ({ job: (job = { ...job, ...fields, version: job.version + 1 }) });
    answer(`POST /jobs/${job.id}/events`, ({ body }) => change({ status: body.type }));
    answer(`POST /jobs/${job.id}/proof`, () => change());
  }
  queryClient.setQueryData(HELD_KEY, held);
  setConnected(false);
  return held[0];
}

async function gatherProof(job) {
  await Promise.all(job.checklist.map((_task, index) => work.tickTask(job, index, true)));
  await work.addProofPhoto(job, { uri: "file:///after.jpg" });
}

function reconnect() {
  setConnected(true);
  return replay();
}

beforeEach(() => {
  jest.useFakeTimers();
  mockFiles.clear();
});

test("the held jobs are loaded to their last page", async () => {
  await signIn();
  answer("GET /cleaner/jobs", ({ query: { cursor } }) => ({
    jobs: [aHeldJob({ id: cursor ?? "first" })],
    nextCursor: cursor ? null : "second",
  }));
  const held = await loadHeldJobs(new AbortController());
  expect(held.map(({ id }) => id)).toEqual(["first", "second"]);
});

test("steps show at once, and replay in order with their own times after a restart", async () => {
  const job = await hold({ id: "a", status: "arrived" });
  const startedAt = new Date().toISOString();
  await work.queueStep("a", { type: "in_progress" });
  await gatherProof(job);
  jest.advanceTimersByTime(30 * MINUTE);
  expect(shown()).toEqual(["in_progress"]);

  outbox.reset();
  queryClient.removeQueries({ queryKey: HELD_KEY });
  await restoreHeldJobs();
  expect(shown()).toEqual(["in_progress"]);
  await work.queueStep("a", { type: "completed" });
  expect(shown()).toEqual([]);
  expect(fakes.requests).toEqual([]);

  await reconnect();
  expect(fakes.requests.map(({ call }) => call)).toEqual([EVENTS, PROOF, EVENTS]);
  expect(requestsTo(EVENTS)[0].body).toMatchObject({ type: "in_progress", at: startedAt });
  expect([items(), mockFiles.size, await stored("held")]).toEqual([[], 0, []]);
});

test("a step that the rules refuse is never queued, nor is a second tap", async () => {
  const job = await hold({ id: "a", status: "en_route" });
  const arrive = (lat) => work.queueStep("a", { type: "arrived", lat, lng: job.lng });
  await expect(arrive(job.lat + 0.01)).rejects.toMatchObject({ code: "too_far" });
  await Promise.allSettled([arrive(job.lat), arrive(job.lat)]);
  expect(items()).toHaveLength(1);
});

test("a step that cannot be stored is not shown as taken", async () => {
  await hold({ id: "a", status: "arrived" });
  AsyncStorage.setItem.mockRejectedValueOnce(new Error("The disk is full"));
  await expect(work.queueStep("a", { type: "in_progress" })).rejects.toThrow(/not be saved/);
  expect(shown()).toEqual(["arrived"]);
});

test.each([
  ["no answer", noConnection],
  ["a timeout", () => new Promise(() => {})],
  ["429", refusal(429, "rate_limited", "Wait.")],
  ["503", refusal(503, "unavailable", "Later.")],
])("after %s the same step is tried again, for as long as it takes", async (_name, failure) => {
  await hold({ id: "a", status: "arrived" });
  const success = fakes.answers.get(EVENTS);
  answer(EVENTS, failure);
  setConnected(true);
  await work.queueStep("a", { type: "in_progress" });
  await jest.advanceTimersByTimeAsync(20 * MINUTE);
  expect(requestsTo(EVENTS).length).toBeGreaterThan(10);
  expect(outbox.get().stalled).toBe(true);

  answer(EVENTS, success);
  await jest.advanceTimersByTimeAsync(2 * MINUTE);
  expect(new Set(requestsTo(EVENTS).map(({ body }) => body.id)).size).toBe(1);
  expect(outbox.get()).toMatchObject({ items: [], stalled: false });
});

test("a refusal stops only its job, keeps the photos, and can be retried", async () => {
  const job = await hold({ id: "a", status: "arrived" }, { id: "b", startAt: inHours(9) });
  const success = fakes.answers.get(EVENTS);
  await work.queueStep("a", { type: "in_progress" });
  await gatherProof(job);
  await work.queueStep("a", { type: "completed" });
  await work.queueStep("b", { type: "cancelled", reason: "Unwell" });

  answer(EVENTS, refusal(409, "invalid_move", "Not now."));
  await reconnect();
  expect(fakes.requests.map(({ call }) => call)).toEqual([EVENTS, "POST /jobs/b/events"]);
  expect(items().map((item) => item.refusal)).toEqual(["Not now.", undefined, undefined]);
  expect([shown(), mockFiles.size]).toEqual([["arrived"], 1]);

  answer(EVENTS, success);
  await work.retryRefused("a");
  await replay();
  expect([items(), shown(), requestsTo(PROOF).length]).toEqual([[], [], 1]);
});

test("discarding leaves the photos and ticks ready for another Complete", async () => {
  const job = await hold({ id: "a", status: "in_progress" });
  await gatherProof(job);
  await work.queueStep("a", { type: "completed" });
  answer(PROOF, refusal(400, "invalid", "photos must be a whole image."));
  await reconnect();
  await work.discardRefused("a");
  expect([items(), shown(), mockFiles.size]).toEqual([[], ["in_progress"], 1]);

  setConnected(false);
  await work.queueStep("a", { type: "completed" });
  expect(items()).toHaveLength(2);
});

test("a photo that has gone from the phone is a refusal, and not a queue stuck for ever", async () => {
  await gatherProof(await hold({ id: "a", status: "in_progress" }));
  await work.queueStep("a", { type: "completed" });
  mockFiles.clear();
  await reconnect();
  expect(items()[0].refusal).toMatch(/no longer on the phone/);
});

test("photos taken for a job that someone else ended are still sent", async () => {
  await gatherProof(await hold({ id: "a", status: "in_progress" }));
  await work.closeDrafts(["a"]);
  expect(items()).toEqual([]);
  await work.closeDrafts([]);
  await reconnect();
  expect([requestsTo(PROOF).length, outbox.get().drafts, mockFiles.size]).toEqual([1, {}, 0]);
});

test("a queue outlives a 401, and waits for its own account", async () => {
  await hold({ id: "a", status: "arrived" });
  const success = fakes.answers.get(EVENTS);
  await work.queueStep("a", { type: "in_progress" });
  answer(EVENTS, refusal(401, "unauthorized", "Please sign in again."));
  await reconnect();
  expect(await stored("held")).toBeNull();

  answer(EVENTS, success);
  await signIn(aCleaner({ id: "someone-else" }));
  await replay();
  expect([items(), requestsTo(EVENTS).length]).toEqual([[], 1]);

  await endSession();
  await signIn();
  await replay();
  expect(requestsTo(EVENTS)[1].headers.Authorization).toBe(`Bearer token-of-${aCleaner().id}`);
  expect((await stored("outbox")).items).toEqual([]);
});

test("an outbox in a newer format is left as it is", async () => {
  await hold({ id: "a", status: "arrived" });
  const newer = { format: 2, work: ["something new"] };
  await accountStorage(aCleaner().id).write("outbox", newer);
  await expect(work.queueStep("a", { type: "in_progress" })).rejects.toThrow();
  expect(await stored("outbox")).toEqual(newer);
});

test("a late list or event never brings back a job that has ended", async () => {
  const job = await hold({ id: "a" });
  answer("GET /cleaner/jobs", () => {
    keepOwnJob({ ...job, status: "cancelled", addressFull: null, version: job.version + 1 });
    return { jobs: [job] };
  });
  await queryClient.fetchQuery({ queryKey: HELD_KEY, queryFn: loadHeldJobs, staleTime: 0 });
  keepOwnJob(job);
  expect([shown(), await stored("held")]).toEqual([[], []]);
});
