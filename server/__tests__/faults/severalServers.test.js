const { randomUUID } = require("node:crypto");
const fs = require("node:fs");
const path = require("node:path");
const { DAY, MINUTE } = require("#rules");
const { RATES } = require("../../config/serverLimits");
const { completedJob, payoutsOf } = require("../money/support");
const { Caller, eventually } = require("../support/Caller");
const { queryAt } = require("../support/environment");
const { inParallel } = require("../support/inParallel");
const { describeOn } = require("../support/describeOn");
const { useProcesses } = require("./support");

const processes = useProcesses();

/** Two servers, started at the same moment on one empty database. */
async function twoServers(overrides) {
  const env = await processes.environment(overrides);
  return Promise.all([processes.startWorld(env), processes.startWorld(env)]);
}

describeOn("PostgreSQL")("two servers on one database", () => {
  test("an offer, taken, chat and a sign-out on one reach sockets on the other", async () => {
    const [here, there] = await twoServers();
    const [ana, ben] = [await there.onlineCleaner(), await there.onlineCleaner()];
    const [anaSocket, benSocket] = [await ana.connect(), await ben.connect()];
    const operatorSocket = await there.operator.connect();
    const anaHere = new Caller(here, ana.token);

    const { id, version } = await here.postJob();
    await benSocket.next("job.offered", ({ job }) => job.id === id);
    await anaHere.post(`/jobs/${id}/accept`, { version }).expect(200);
    await benSocket.next("job.taken", ({ jobId }) => jobId === id);
    await anaSocket.next("job.updated", ({ job }) => job.status === "accepted");

    // The second is too long for one PostgreSQL notice.
    for (const text of ["The key is under the mat", "🧹".repeat(2000)]) {
      const sent = await here.operator
        .post(`/operator/jobs/${id}/messages`, { id: randomUUID(), text })
        .expect(201);
      for (const socket of [anaSocket, operatorSocket]) {
        const heard = await socket.next("message", ({ message }) => message.text === text);
        expect(heard).toEqual({ jobId: id, message: sent.body.message });
      }
    }

    await anaHere.post("/auth/logout").expect(204);
    await anaSocket.next("session.ended");
    await ana.get("/cleaner").expect(401);
    expect(
      benSocket.events.map(({ name }) => name).filter((name) => /^(job|message)/.test(name)),
    ).toEqual(["job.offered", "job.taken"]);
  });

  test("migrations and the weekly batch run once", async () => {
    const worlds = await twoServers();
    const [here] = worlds;
    const query = (text) => queryAt(here.server.env.DATABASE_URL, text);
    const files = fs.readdirSync(path.join(__dirname, "../../migrations"));
    expect(await query(`SELECT FROM "Migrations"`)).toHaveLength(files.length);

    const ana = await here.approvedCleaner();
    await completedJob(here, ana);
    await Promise.all(worlds.map((world) => world.advance(8 * DAY)));
    const payout = await eventually(async () => (await payoutsOf(ana))[0], "the weekly batch");
    const result = { status: "failed", reason: "Bank holiday" };
    await here.operator.post(`/operator/payouts/${payout.id}/result`, result).expect(200);

    // The earning is payable again. Each server then shows that its timers have run, by expiring a job.
    for (const world of worlds) {
      const { id } = await world.postJob({ startAt: world.inHours(0.05) });
      await world.advance(5 * MINUTE);
      await eventually(
        async () =>
          (await query(`SELECT FROM "Jobs" WHERE id = '${id}' AND status = 'expired'`)).length,
        "expiry",
      );
      await world.server.stop();
    }
    expect(await query(`SELECT status FROM "Payouts"`)).toEqual([{ status: "failed" }]);
  });

  test("limits on sign-in hold across them", async () => {
    const worlds = await twoServers({ RATE_LIMIT_FACTOR: "1" });
    const email = "ana@example.com";
    const spread = async (count, call, body) =>
      (await inParallel(count, 4, (index) => worlds[index % 2].nobody.post(call, body)))
        .map(({ status }) => status)
        .sort();

    const codes = RATES.codesPerAddress.count;
    expect(await spread(codes + 2, "/auth/login", { email })).toEqual([
      ...Array(codes).fill(202),
      429,
      429,
    ]);
    const tries = RATES.triesPerAddress.count;
    expect(await spread(tries + 2, "/auth/login", { email, password: "a guess" })).toEqual([
      ...Array(tries).fill(401),
      429,
      429,
    ]);
  });
});
