// Every deadline must hold with no sweep, so none runs here.
jest.mock("../../services/cron", () => ({ startTimedWork: () => async () => {} }));

const { randomUUID } = require("node:crypto");
const { HOUR, MINUTE } = require("#rules");
const { earningsOf } = require("../money/support");
const { northOf, samplePhoto, useWorld } = require("../support");
const { advanceTo, jobAt, operatorView, sendProof, step } = require("./support");

const world = useWorld();
const ago = (ms) => new Date(world.now() - ms).toISOString();
const refusalOf = async (call) => (await call.expect(409)).body;

test("a job goes from accepted to completed, live, and earns exactly its pay", async () => {
  const operator = await world.operator.connect();
  const { cleaner, job } = await jobAt(world, "accepted", { payAmountMinor: 8450 });
  const socket = await cleaner.connect();
  const done = await advanceTo(cleaner, job, "completed");

  expect(done).toMatchObject({ status: "completed", addressFull: job.addressFull });
  expect(await earningsOf(cleaner)).toMatchObject([{ amountMinor: 8450, status: "pending" }]);
  const { events, flags } = await operatorView(world, job);
  expect(events.map(({ type }) => type).sort()).toEqual(
    ["accepted", "en_route", "arrived", "in_progress", "completed"].sort(),
  );
  expect(flags).toEqual([]);
  await socket.next("job.updated", (event) => event.job.proof && !event.job.completedAt);
  await operator.next("job.updated", (event) => event.job.status === "completed");
});

test("steps cannot be skipped, repeated or taken back", async () => {
  const { cleaner, job } = await jobAt(world, "en_route");
  for (const type of ["accepted", "en_route", "in_progress", "completed"]) {
    expect((await refusalOf(step(cleaner, job, type))).error).toBe("invalid_move");
  }
});

test.each([
  ["id", { id: "1" }],
  ["type", { type: "paid" }],
  ["at", { at: "yesterday" }],
  ["lat", { lat: 91, lng: 0 }],
  ["lat", { lng: 151 }],
  ["reason", { type: "cancelled" }],
  ["reason", { type: "cancelled", reason: "  " }],
])("a step with a bad %s is refused", async (field, fields) => {
  const { cleaner, job } = await jobAt(world, "accepted");
  const { body } = await step(cleaner, job, "en_route", fields).expect(400);
  expect(body.field).toBe(field);
});

test("En route opens three hours ahead, by the step's own time and never later than now", async () => {
  const { cleaner, job } = await jobAt(world, "accepted", { startAt: world.inHours(4) });
  const opensAt = Date.parse(job.startAt) - 3 * HOUR;
  const enRoute = (ms) => step(cleaner, job, "en_route", { at: new Date(ms) });
  expect((await refusalOf(enRoute(opensAt))).error).toBe("too_early");
  await world.advance(2 * HOUR);
  expect((await refusalOf(enRoute(opensAt - 1))).error).toBe("too_early");
  await enRoute(opensAt).expect(200);
});

test("one job is under way at a time, until it is overdue", async () => {
  const { cleaner, job } = await jobAt(world, "accepted", { durationMin: 30 });
  const next = await world.heldJob(cleaner, { startAt: world.inHours(2.5) });
  const replies = await Promise.all([job, next].map((each) => step(cleaner, each, "en_route")));
  expect(replies.map(({ body }) => body.error ?? "ok").sort()).toEqual([
    "ok",
    "other_job_under_way",
  ]);

  const late = await jobAt(world, "in_progress", { durationMin: 30 });
  const waiting = await world.heldJob(late.cleaner, { startAt: world.inHours(4) });
  await world.advance(3.6 * HOUR);
  await step(late.cleaner, waiting, "en_route").expect(200);
  expect(await advanceTo(late.cleaner, late.job, "completed")).toMatchObject({ overdue: false });
});

test("acceptance check 7: Arrived is refused beyond 200 m, even when confirmed", async () => {
  const { cleaner, job } = await jobAt(world, "en_route");
  const from = (km) => step(cleaner, job, "arrived", { ...northOf(job, km), confirmed: true });
  expect(await refusalOf(from(0.5))).toMatchObject({
    error: "too_far",
    message: expect.stringContaining("500 m"),
  });
  await from(0.201).expect(409);
  await from(0.2).expect(200);
  expect((await operatorView(world, job)).flags).toEqual([]);
});

test.each([
  ["no position", () => ({})],
  ["an old position", (job) => ({ ...northOf(job, 3), fixAt: ago(3 * MINUTE) })],
  ["a rough position", (job) => ({ ...northOf(job, 0), accuracyM: 201 })],
])("Arrived with %s needs confirming, and is flagged", async (_name, positionOf) => {
  const { cleaner, job } = await jobAt(world, "en_route");
  const refusal = await refusalOf(step(cleaner, job, "arrived", positionOf(job)));
  expect(refusal.detail).toBe("no_position");
  await step(cleaner, job, "arrived", { ...positionOf(job), confirmed: true }).expect(200);
  expect((await operatorView(world, job)).flags).toEqual(["unverified_arrival"]);
});

test("a queued step keeps its own time, and its position is as old as it was then", async () => {
  const { cleaner, job } = await jobAt(world, "en_route");
  const at = ago(0);
  await world.advance(HOUR);
  const { body } = await step(cleaner, job, "arrived", { at, fixAt: at, ...northOf(job, 0) });
  expect(body.job.arrivedAt).toBe(at);
  const started = await step(cleaner, job, "in_progress", { at: world.inHours(5) });
  expect(Date.parse(started.body.job.startedAt)).toBeLessThan(world.now() + MINUTE);
});

test("acceptance check 8: Complete needs a photo and every task", async () => {
  const { cleaner, job } = await jobAt(world, "in_progress");
  const photo = await samplePhoto();
  expect((await refusalOf(step(cleaner, job, "completed"))).error).toBe("proof_required");
  await sendProof(cleaner, job, [photo], { ticks: job.checklist.map((_, i) => i > 0) }).expect(200);
  expect((await refusalOf(step(cleaner, job, "completed"))).error).toBe("proof_required");
  expect(await earningsOf(cleaner)).toEqual([]);

  await sendProof(cleaner, job, [photo, photo]).expect(200);
  const { body } = await step(cleaner, job, "completed").expect(200);
  expect(body.job.proof.photoUrls).toHaveLength(3);
});

test("copies of a step or of proof apply once, at the same moment or later", async () => {
  const { cleaner, job } = await jobAt(world, "in_progress");
  const [photo, proofId, stepId] = [await samplePhoto(), randomUUID(), randomUUID()];
  const proof = () => sendProof(cleaner, job, [photo], { id: proofId }).expect(200);
  const complete = () => step(cleaner, job, "completed", { id: stepId }).expect(200);

  await Promise.all([proof(), proof(), proof()]);
  const [first] = await Promise.all([complete(), complete(), complete()]);
  expect((await proof()).body).toEqual(first.body);
  expect((await complete()).body).toEqual(first.body);
  expect(first.body.job.proof.photoUrls).toHaveLength(1);
  expect(await earningsOf(cleaner)).toHaveLength(1);
});

test("positions reach the operator while a job is under way, with the switch off", async () => {
  const { cleaner, job } = await jobAt(world, "accepted");
  const operator = await world.operator.connect();
  await cleaner.put("/cleaner/online", { online: false }).expect(200);
  const report = () => cleaner.post("/cleaner/location", northOf(job, 2));
  await report().expect(409);

  const moving = await advanceTo(cleaner, job, "en_route");
  await report().expect(200);
  expect(await operator.next("location")).toMatchObject({ jobId: job.id, ...northOf(job, 2) });
  await advanceTo(cleaner, moving, "completed");
  await report().expect(409);
  expect((await cleaner.get("/cleaner")).body.cleaner.lastLat).toBeNull();
});

test("the address is withdrawn 48 hours after completion", async () => {
  const { cleaner, job } = await jobAt(world, "completed", { accessNotes: "Key under the mat" });
  await world.advance(48 * HOUR);
  const { body } = await cleaner.get(`/jobs/${job.id}`).expect(200);
  expect(body.job).toMatchObject({ addressFull: null, accessNotes: null });
});
