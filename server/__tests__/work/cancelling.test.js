// Every deadline must hold with no sweep, so none runs here.
jest.mock("../../services/cron", () => ({ startTimedWork: () => async () => {} }));

const { DAY, HOUR, MINUTE } = require("#rules");
const { earningsOf } = require("../money/support");
const { goOnline, profileOf, samplePhoto, useWorld } = require("../support");
const { advanceTo, jobAt, operatorView, sendProof, step } = require("./support");

const world = useWorld();
const cancel = (cleaner, job, fields) =>
  step(cleaner, job, "cancelled", { reason: "Car trouble", ...fields });
const clientCancels = (job) =>
  world.operator.post(`/operator/jobs/${job.id}/cancel`, { reason: "Away" });
const resolve = (job, outcome) =>
  world.operator.post(`/operator/jobs/${job.id}/resolve`, { outcome, reason: "Asked the client" });

async function listed(query) {
  const { body } = await world.operator.get("/operator/jobs", query).expect(200);
  return body.jobs.map(({ id }) => id);
}

async function cancelLate(cleaner) {
  await goOnline(cleaner);
  await cancel(cleaner, await world.heldJob(cleaner, { startAt: world.inHours(1) })).expect(200);
}

describe("by the cleaner", () => {
  test("withdraws the address, and offers a fresh copy to others only", async () => {
    const other = await world.onlineCleaner();
    const { cleaner, job } = await jobAt(world, "accepted", { startAt: world.inHours(5) });
    const { body } = await cancel(cleaner, job).expect(200);
    expect(body.job).toMatchObject({
      status: "cancelled",
      cancelledBy: "cleaner",
      cancelReason: "Car trouble",
      addressFull: null,
    });
    expect((await profileOf(cleaner)).lateCancellations).toBe(0);

    const { replacedByJobId } = await operatorView(world, job);
    await other.get(`/jobs/${replacedByJobId}`).expect(200);
    const refused = await cleaner.get(`/jobs/${replacedByJobId}`).expect(409);
    expect(refused.body.detail).toBe("cancelled_before");
    await step(cleaner, job, "en_route").expect(409);
    await clientCancels(job).expect(200);
    expect((await operatorView(world, { id: replacedByJobId })).status).toBe("cancelled");
  });

  test("is refused once the job is in progress", async () => {
    const { cleaner, job } = await jobAt(world, "in_progress");
    expect((await cancel(cleaner, job).expect(409)).body.error).toBe("invalid_move");
  });

  test("is late by the time of receipt, and counts once however often it is sent", async () => {
    const { cleaner, job } = await jobAt(world, "accepted", { startAt: world.inHours(3) });
    const fields = { id: crypto.randomUUID(), at: new Date(world.now()) };
    await world.advance(HOUR + 2 * MINUTE);
    await Promise.all([1, 2, 3].map(() => cancel(cleaner, job, fields).expect(200)));
    expect((await profileOf(cleaner)).lateCancellations).toBe(1);
  });

  test("locks acceptance for 7 days at the third late one in 30 days, and spends them", async () => {
    const cleaner = await world.onlineCleaner();
    await cancelLate(cleaner);
    await world.advance(30 * DAY);
    await cancelLate(cleaner);
    await cancelLate(cleaner);
    expect(await profileOf(cleaner)).toMatchObject({ lateCancellations: 2, lockedUntil: null });

    const kept = await world.heldJob(cleaner, { startAt: world.inHours(10) });
    await cancelLate(cleaner);
    const offer = await world.postJob({ startAt: world.inHours(8 * 24) });
    const accept = () => cleaner.post(`/jobs/${offer.id}/accept`, { version: offer.version });
    expect((await accept().expect(409)).body.error).toBe("locked");
    expect((await cleaner.get(`/jobs/${kept.id}`)).body.job.status).toBe("accepted");

    await world.advance(7 * DAY - MINUTE);
    await goOnline(cleaner);
    await accept().expect(409);
    await world.advance(MINUTE);
    await accept().expect(200);
    await cancelLate(cleaner);
    expect(await profileOf(cleaner)).toMatchObject({ lateCancellations: 1, lockedUntil: null });
  });
});

describe("by the client", () => {
  test("never counts, even when the cleaner's own cancellation was on its way", async () => {
    const { cleaner, job } = await jobAt(world, "en_route");
    await clientCancels(job).expect(200);
    expect((await cancel(cleaner, job).expect(200)).body.job.cancelledBy).toBe("client");
    expect((await profileOf(cleaner)).lateCancellations).toBe(0);
    expect((await operatorView(world, job)).flags).toEqual([]);
  });

  test("keeps and flags work that was queued, so that the operator can pay for it", async () => {
    const { cleaner, job } = await jobAt(world, "en_route");
    await clientCancels(job).expect(200);
    const view = await advanceTo(cleaner, job, "completed");
    expect(view).toMatchObject({ status: "cancelled", addressFull: null });
    expect(await earningsOf(cleaner)).toEqual([]);
    const seen = await operatorView(world, job);
    expect(seen.flags).toEqual(["work_after_cancellation"]);
    expect(seen.proof.photoUrls).toHaveLength(1);
    expect(await listed({ view: "flagged" })).toContain(job.id);

    await resolve(job, "completed").expect(200);
    await resolve(job, "completed").expect(409);
    expect(await earningsOf(cleaner)).toMatchObject([{ amountMinor: 8000, status: "pending" }]);
    expect(await listed({ view: "flagged" })).not.toContain(job.id);
    const { body } = await cleaner.get(`/jobs/${job.id}`);
    expect(body.job).toMatchObject({ status: "completed", addressFull: null });
  });

  test("and In progress cannot both win", async () => {
    const { cleaner, job } = await jobAt(world, "arrived");
    const [cancelled] = await Promise.all([clientCancels(job), step(cleaner, job, "in_progress")]);
    expect(await operatorView(world, job)).toMatchObject(
      cancelled.ok
        ? { status: "cancelled", flags: ["work_after_cancellation"] }
        : { status: "in_progress", flags: [] },
    );
  });
});

describe("the operator's ruling", () => {
  test("is open once a job is overdue, and a no-show counts as a late cancellation", async () => {
    const { cleaner, job } = await jobAt(world, "accepted");
    await world.advance(HOUR + 29 * MINUTE);
    await resolve(job, "no_show").expect(409);
    expect(await listed({ view: "overdue" })).not.toContain(job.id);
    await world.advance(2 * MINUTE);
    expect(await listed({ view: "overdue" })).toContain(job.id);
    expect((await cleaner.get(`/jobs/${job.id}`)).body.job.overdue).toBe(true);

    const { body } = await resolve(job, "no_show").expect(200);
    expect(body.job).toMatchObject({ status: "cancelled", replacedByJobId: null });
    expect((await profileOf(cleaner)).lateCancellations).toBe(1);
  });

  test("pays once, though the cleaner's queue arrives afterwards", async () => {
    const { cleaner, job } = await jobAt(world, "in_progress");
    await world.advance(5 * HOUR + 2 * MINUTE);
    expect(await listed({ view: "overdue", status: "in_progress" })).toContain(job.id);
    await resolve(job, "completed").expect(200);
    await sendProof(cleaner, job, [await samplePhoto()]).expect(200);
    await step(cleaner, job, "completed").expect(200);
    expect(await earningsOf(cleaner)).toHaveLength(1);
    expect((await operatorView(world, job)).flags).toEqual([]);
  });

  test("of no-show on a flagged, completed job voids its earning", async () => {
    const { cleaner, job } = await jobAt(world, "en_route");
    const arrived = await step(cleaner, job, "arrived", { confirmed: true }).expect(200);
    await advanceTo(cleaner, { ...job, ...arrived.body.job }, "completed");
    await resolve(job, "no_show").expect(200);
    expect(await earningsOf(cleaner)).toMatchObject([{ status: "void" }]);
    expect(await operatorView(world, job)).toMatchObject({ status: "cancelled", flags: [] });
  });
});

test("the operator's list pages without gaps, and applies deadlines", async () => {
  const job = await world.postJob({ startAt: world.inHours(1) });
  expect(await listed({ status: "open" })).toContain(job.id);
  await world.advance(2 * HOUR);
  expect(await listed({ status: "open" })).not.toContain(job.id);
  expect(await listed({ status: "expired" })).toContain(job.id);

  const paged = [];
  let cursor;
  do {
    const { body } = await world.operator.get("/operator/jobs", { limit: 7, cursor }).expect(200);
    paged.push(...body.jobs.map(({ id }) => id));
    cursor = body.nextCursor;
  } while (cursor);
  expect(paged).toEqual(await listed({ limit: 200 }));
  await world.operator.get("/operator/jobs", { view: "constructor" }).expect(400);
});
