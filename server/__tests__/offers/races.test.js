const { HOUR, MINUTE, clashes, slotOf } = require("#rules");
const { sql } = require("../../database");
const { useWorld } = require("../support");
const { describeOn } = require("../support/describeOn");
const { inParallel } = require("../support/inParallel");
const { seededRandom } = require("../support/random");
const { accept, idsOf, listedInFull } = require("./support");

const outcomeOf = ({ status, body }) => body.error ?? status;
const countOf = (replies, outcome) =>
  replies.filter((reply) => outcomeOf(reply) === outcome).length;

describeOn("PostgreSQL")("races", () => {
  const world = useWorld();
  let cleaners;

  beforeAll(async () => {
    cleaners = await inParallel(200, 4, () => world.onlineCleaner());
  });

  test("200 cleaners racing for one job give one winner", async () => {
    const job = await world.postJob();
    const replies = await Promise.all(cleaners.map((cleaner) => accept(cleaner, job)));
    expect([countOf(replies, 200), countOf(replies, "taken")]).toEqual([1, 199]);
  });

  test("one cleaner racing for 8 clashing jobs gets one", async () => {
    for (const cleaner of cleaners.slice(0, 20)) {
      const jobs = await inParallel(8, 8, (index) =>
        world.postJob({ startAt: world.inHours(48 + index / 4) }),
      );
      const replies = await Promise.all(jobs.map((job) => accept(cleaner, job)));
      expect([countOf(replies, 200), countOf(replies, "overlap")]).toEqual([1, 7]);
    }
  });

  test("10,000 random accepts, repeats and edits leave no double booking", async () => {
    const random = seededRandom("races");
    const base = Date.parse(world.inHours(100));
    const startAt = () => new Date(base + random.int(0, 300) * 20 * MINUTE);
    const racers = cleaners.slice(100, 130);
    const jobs = await inParallel(1000, 8, () => world.postJob({ startAt: startAt() }));
    const wins = [];
    const outcomes = new Set();

    await inParallel(10_000, 32, async (turn) => {
      // Calls that are in flight together aim at the same few jobs.
      const job = jobs[Math.min(Math.floor(turn / 10) + random.int(0, 3), jobs.length - 1)];
      const roll = random.next();
      if (roll < 0.2) {
        const change = { startAt: startAt(), payAmountMinor: random.int(1, 20000) };
        const reply = await world.operator.patch(`/operator/jobs/${job.id}`, change);
        if (reply.ok) Object.assign(job, reply.body.job);
        outcomes.add(outcomeOf(reply));
      } else if (roll < 0.3 && wins.length) {
        const win = random.pick(wins);
        await accept(win.cleaner, win.seen).expect(200);
      } else {
        const [cleaner, seen] = [random.pick(racers), { ...job }];
        const reply = await accept(cleaner, seen);
        if (reply.ok) wins.push({ cleaner, seen, job: reply.body.job });
        outcomes.add(outcomeOf(reply));
      }
    });

    expect(outcomes).toEqual(new Set([200, "taken", "overlap", "not_open"]));
    const rows = await sql(`SELECT * FROM "Jobs" WHERE id = ANY($1)`, [idsOf(jobs)]);
    const held = new Map(rows.filter((row) => row.cleanerId).map((row) => [row.id, row]));
    expect(new Set(wins.map(({ job }) => job.id))).toEqual(new Set(held.keys()));
    for (const { cleaner, job } of wins) {
      expect(held.get(job.id)).toMatchObject({
        cleanerId: cleaner.id,
        payAmountMinor: job.payAmountMinor,
      });
    }
    for (const { id } of racers) {
      const slots = [...held.values()].filter((row) => row.cleanerId === id).map(slotOf);
      expect(slots.filter((a) => slots.some((b) => a !== b && clashes(a, b)))).toEqual([]);
    }

    const board = await listedInFull(cleaners[199], {
      from: new Date(base - HOUR).toISOString(),
      limit: 200,
    });
    const versions = (list) => new Map(list.map(({ id, version }) => [id, version]));
    expect(versions(board)).toEqual(versions(rows.filter((row) => !row.cleanerId)));
  }, 300_000);
});
