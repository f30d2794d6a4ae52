const { randomUUID } = require("node:crypto");
const { startPostgres } = require("../../../scripts/throwawayPostgres");
const { Caller, eventually } = require("../support/Caller");
const { describeOn } = require("../support/describeOn");
const { useProcesses } = require("./support");
const { Workload } = require("./Workload");

const processes = useProcesses();

describeOn("PostgreSQL")("PostgreSQL restarted under load", () => {
  let postgres;
  beforeAll(async () => (postgres = await startPostgres()));
  afterAll(() => postgres.remove());

  test("gives 503 while it is down, then all works again with no restart of the servers", async () => {
    const env = await processes.environment({}, postgres.url);
    const [world, other] = await Promise.all([
      processes.startWorld(env),
      processes.startWorld(env),
    ]);
    const watcher = await other.onlineCleaner();
    const held = await other.heldJob(watcher, { startAt: other.inHours(100) });
    const socket = await watcher.connect();
    const work = new Workload(world);
    await work.start();

    async function moreWork() {
      const before = work.completed.length;
      await work.until(eventually(() => work.completed.length > before + 5, "more completed jobs"));
    }

    for (const mode of ["fast", "immediate", "fast"]) {
      await moreWork();
      const before = work.unavailable;
      postgres.stop(mode);
      await work.until(eventually(() => work.unavailable > before + 5, "calls answered 503"));
      expect((await other.nobody.get("/health").expect(503)).body.error).toBe("unavailable");
      await other.nobody.post("/auth/login", { email: watcher.email }).expect(503);
      await expect(watcher.connect()).rejects.toMatchObject({ data: { error: "unavailable" } });
      socket.events.length = 0;
      postgres.start();
    }
    // The link between the servers comes back on a timer of its own, and chat may have been missed.
    await socket.next("chat.changed");
    await moreWork();
    await work.finish();
    expect(work.dropped).toBe(0);
    await work.check();

    const job = await world.postJob();
    await socket.next("job.offered", (offered) => offered.job.id === job.id);
    const message = { id: randomUUID(), text: "Hello" };
    await world.operator.post(`/operator/jobs/${held.id}/messages`, message).expect(201);
    await socket.next("message");
    await new Caller(world, watcher.token).post("/auth/logout").expect(204);
    await socket.next("session.ended");
    expect([await world.server.stop(), await other.server.stop()]).toEqual([0, 0]);
  });
});
