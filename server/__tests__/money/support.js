/** Takes jobs to completion through the public calls, so that they earn. */
const { randomUUID } = require("node:crypto");
const { LIMITS } = require("#rules");
const { goOnline, samplePhoto } = require("../support/World");
const { advanceTo, sendProof } = require("../work/support");

/** Accepts a job that starts in an hour, and takes it as far as its proof. */
async function jobReadyToComplete(world, cleaner, fields) {
  await goOnline(cleaner);
  const job = await world.heldJob(cleaner, { startAt: world.inHours(1), ...fields });
  await advanceTo(cleaner, job, "in_progress");
  await sendProof(cleaner, job, [await samplePhoto()]).expect(200);
  return job;
}

function stepOf(world, { lat, lng }, type) {
  return { id: randomUUID(), type, at: new Date(world.now()).toISOString(), lat, lng };
}

async function completedJob(world, cleaner, fields) {
  const job = await jobReadyToComplete(world, cleaner, fields);
  await cleaner.post(`/jobs/${job.id}/events`, stepOf(world, job, "completed")).expect(200);
  return job;
}

/** Moves the clock to the next Monday at 01:00 UTC, once that week's batch has run. */
async function startNewWeek(world) {
  const monday = new Date(world.now());
  monday.setUTCDate(monday.getUTCDate() + 8 - (monday.getUTCDay() || 7));
  await world.advance(monday.setUTCHours(1, 0, 0, 0) - Math.floor(world.now()));
  await require("../../services/money/payoutService").runWeeklyBatch();
}

const statementOf = async (cleaner, query) =>
  (await cleaner.get("/earnings", query).expect(200)).body;
const earningsOf = async (cleaner) => (await statementOf(cleaner)).earnings;
const payoutsOf = async (cleaner) => (await cleaner.get("/payouts").expect(200)).body.payouts;

/** Runs a batch, and resolves to the payouts that it queued for one cleaner. */
async function runBatchFor(world, cleaner) {
  const { payouts } = (await world.operator.post("/operator/payouts/run").expect(200)).body;
  return payouts.filter(({ cleanerId }) => cleanerId === cleaner.id);
}

/** Waits out the 24 hours, and sends all that the cleaner is owed. */
async function payInFull(world, cleaner) {
  await world.advance(LIMITS.payableAfterMs);
  await runBatchFor(world, cleaner);
  for (const { id, status } of await payoutsOf(cleaner)) {
    if (status !== "queued") continue;
    await world.operator.post(`/operator/payouts/${id}/result`, { status: "sent" }).expect(200);
  }
}

module.exports = {
  jobReadyToComplete,
  stepOf,
  completedJob,
  startNewWeek,
  statementOf,
  earningsOf,
  payoutsOf,
  runBatchFor,
  payInFull,
};
