const { DAY, HOUR, MINUTE } = require("#rules");
const { runWeeklyBatch } = require("../../services/money/payoutService");
const { eventually, useWorld } = require("../support");
const { describeOn } = require("../support/describeOn");
const { inParallel } = require("../support/inParallel");
const { completedJob, payoutsOf, runBatchFor, startNewWeek, statementOf } = require("./support");

const world = useWorld();
const record = (payout, result) =>
  world.operator.post(`/operator/payouts/${payout.id}/result`, result);
const dispute = (job) =>
  world.operator.post(`/operator/jobs/${job.id}/dispute`, { reason: "Streaks" });

/** A cleaner with one completed job for each amount, a day ago. */
async function owed(...amounts) {
  const cleaner = await world.approvedCleaner();
  const jobs = [];
  for (const payAmountMinor of amounts)
    jobs.push(await completedJob(world, cleaner, { payAmountMinor }));
  await world.advance(DAY);
  return [cleaner, ...jobs];
}

beforeEach(() => startNewWeek(world));

test("an earning is payable after 24 hours, once, and is paid only when the payout is sent", async () => {
  const ana = await world.approvedCleaner();
  const jobs = [
    await completedJob(world, ana),
    await completedJob(world, ana, { payAmountMinor: 4501 }),
  ];
  await world.advance(DAY - 5 * MINUTE);
  expect(await runBatchFor(world, ana)).toEqual([]);

  await world.advance(5 * MINUTE);
  const [payout] = await runBatchFor(world, ana);
  expect(payout).toMatchObject({ amountMinor: 12501, currency: "AUD", status: "queued" });
  expect(await runBatchFor(world, ana)).toEqual([]);
  expect(await statementOf(ana)).toMatchObject({ pendingMinor: 12501, paidMinor: 0 });

  const sent = (await record(payout, { status: "sent" }).expect(200)).body;
  expect((await record(payout, { status: "sent" }).expect(200)).body).toEqual(sent);
  await record(payout, { status: "failed", reason: "Too late" }).expect(409);
  expect(await statementOf(ana)).toMatchObject({ pendingMinor: 0, paidMinor: 12501 });

  const { body } = await ana.get(`/payouts/${payout.id}`).expect(200);
  expect(body.payout).toMatchObject({
    amountMinor: 12501,
    status: "sent",
    sentAt: sent.payout.sentAt,
  });
  expect(body.jobs.map(({ id }) => id).sort()).toEqual(jobs.map(({ id }) => id).sort());
  expect(JSON.stringify([body, await payoutsOf(ana)])).not.toContain("062-000");
});

test("a failed payout gives its earnings to the next, and still lists its jobs", async () => {
  const [ana, job] = await owed(8000);
  const [failed] = await runBatchFor(world, ana);
  await record(failed, { status: "failed", reason: "Account closed" }).expect(200);
  expect((await statementOf(ana)).earnings).toMatchObject([{ status: "pending", payoutId: null }]);

  await runBatchFor(world, ana);
  await record(failed, { status: "sent" }).expect(409);
  expect(await payoutsOf(ana)).toMatchObject([
    { status: "queued", amountMinor: 8000 },
    { status: "failed", failureReason: "Account closed" },
  ]);
  expect((await ana.get(`/payouts/${failed.id}`)).body.jobs).toMatchObject([{ id: job.id }]);
});

test("less than one unit rolls over, until it adds up or the cleaner asks to leave", async () => {
  const [ana] = await owed(99);
  const [ben] = await owed(40);
  expect(await runBatchFor(world, ana)).toEqual([]);
  expect(await payoutsOf(ben)).toEqual([]);

  await completedJob(world, ana, { payAmountMinor: 1 });
  await ben.delete("/account").expect(409);
  await world.advance(DAY);
  expect(await runBatchFor(world, ana)).toMatchObject([{ amountMinor: 100 }]);
  expect(await payoutsOf(ben)).toMatchObject([{ amountMinor: 40 }]);
});

test("a payout may pass what 32 bits hold", async () => {
  const [ana] = await owed(2_000_000_000, 2_000_000_000);
  await runBatchFor(world, ana);
  expect(await payoutsOf(ana)).toMatchObject([{ amountMinor: 4_000_000_000 }]);
  expect((await ana.delete("/account").expect(409)).body.unpaidMinor).toBe(4_000_000_000);
});

test("a disputed earning is left out, and one in a payout cannot be disputed or voided", async () => {
  const [ana, disputed, queued] = await owed(3000, 5000);
  await dispute(disputed).expect(200);
  expect(await runBatchFor(world, ana)).toMatchObject([{ amountMinor: 5000 }]);

  await dispute(queued).expect(409);
  await world.operator
    .post(`/operator/jobs/${queued.id}/void-earning`, { reason: "x" })
    .expect(409);
});

test("new bank details wait for approval, and a queued payout keeps the old ones", async () => {
  const [ana] = await owed(8000);
  await runBatchFor(world, ana);
  await ana.put("/cleaner/payout", { accountName: "Ana", accountNumber: "99990000" }).expect(200);
  await completedJob(world, ana);
  await world.advance(DAY);
  expect(await runBatchFor(world, ana)).toEqual([]);

  await world.operator
    .post(`/operator/cleaners/${ana.id}/review`, { status: "approved", scope: "payout" })
    .expect(200);
  await runBatchFor(world, ana);
  const { payouts } = (await world.operator.get("/operator/payouts", { status: "queued" })).body;
  const theirs = payouts.filter(({ cleanerId }) => cleanerId === ana.id);
  expect(theirs.map(({ payoutDetails }) => payoutDetails.accountNumber)).toEqual([
    "99990000",
    "12345678",
  ]);
});

test("the weekly batch runs by itself from Monday 00:00 UTC, once a week however late", async () => {
  const [ana] = await owed(8000);
  await world.advance(6 * DAY - 2 * HOUR);
  await runWeeklyBatch();
  expect(await payoutsOf(ana)).toEqual([]);

  await world.advance(2 * DAY);
  const payout = await eventually(async () => (await payoutsOf(ana))[0], "the weekly batch");
  await record(payout, { status: "failed", reason: "Bank holiday" }).expect(200);
  await runWeeklyBatch();
  expect(await payoutsOf(ana)).toMatchObject([{ status: "failed" }]);
});

describeOn("PostgreSQL")("races", () => {
  async function crowd() {
    const earners = await inParallel(20, 4, async () => {
      const cleaner = await world.approvedCleaner();
      return {
        cleaner,
        jobs: [await completedJob(world, cleaner), await completedJob(world, cleaner)],
      };
    });
    await world.advance(DAY);
    return earners;
  }
  const run = () => world.operator.post("/operator/payouts/run").expect(200);

  test("payout runs at once pay nothing twice", async () => {
    const earners = await crowd();
    for (let round = 0; round < 5; round++) {
      const runs = await Promise.all([run(), run(), run(), run()]);
      const payouts = runs.flatMap(({ body }) => body.payouts);
      for (const { cleaner } of earners) {
        const theirs = payouts.filter(({ cleanerId }) => cleanerId === cleaner.id);
        expect(theirs).toMatchObject([{ amountMinor: 16000 }]);
        await record(theirs[0], { status: "failed", reason: "Try again" }).expect(200);
      }
    }
  });

  test("an earning that is disputed during a run is either held or paid out, never both", async () => {
    const earners = await crowd();
    const attempts = earners.map(({ jobs }) => dispute(jobs[0]));
    const answers = await Promise.all(attempts.toSpliced(10, 0, run()));
    answers.splice(10, 1);
    for (const [index, { cleaner }] of earners.entries()) {
      const heldMinor = { 200: 8000, 409: 0 }[answers[index].status];
      expect(await statementOf(cleaner)).toMatchObject({ heldMinor });
      expect(await payoutsOf(cleaner)).toMatchObject([{ amountMinor: 16000 - heldMinor }]);
    }
  });
});
