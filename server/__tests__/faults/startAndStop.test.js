const { once } = require("node:events");
const fs = require("node:fs");
const http = require("node:http");
const path = require("node:path");
const { json } = require("node:stream/consumers");
const { freePort } = require("../../../scripts/throwawayPostgres");
const { describeOn } = require("../support/describeOn");
const { useProcesses } = require("./support");

const processes = useProcesses();

async function expectRefusal(env, line) {
  const failure = await processes.start(env).catch((error) => error);
  expect(failure.output.trimEnd().split("\n")).toEqual([expect.stringMatching(line)]);
  expect(failure.exitCode).toBe(1);
}

/** A post of a job that the server has begun to read, and whose body is still to be sent. */
async function halfSentPost(world) {
  const request = http.request(`${world.url}/api/v1/operator/jobs`, {
    method: "POST",
    headers: {
      Authorization: `Bearer ${world.operator.token}`,
      "Content-Type": "application/json",
      Expect: "100-continue",
    },
  });
  await once(request, "continue");
  return request;
}

test("SIGTERM finishes a call under way, drops one that stalls, and loses nothing", async () => {
  const env = await processes.environment();
  const world = await processes.startWorld(env);
  const ana = await world.onlineCleaner();
  const socket = await ana.connect();
  const [slow, stalled] = [await halfSentPost(world), await halfSentPost(world)];
  const dropped = once(stalled, "error");

  const exit = world.server.stop("SIGTERM");
  const why = await new Promise((resolve) => socket.once("disconnect", resolve));
  // Any reason but "io server disconnect" has the app reconnect.
  expect(why).toBe("transport close");
  const [response] = await once(slow.end(JSON.stringify(world.jobFields())), "response");
  const { job } = await json(response);
  expect([response.statusCode, await exit]).toEqual([201, 0]);
  await dropped;
  expect(fs.readdirSync(env.DATA_DIR)).not.toContain("database.lock");

  world.server = await processes.start(env);
  expect((await ana.get("/jobs").expect(200)).body.jobs).toMatchObject([{ id: job.id }]);
});

describe("the server stops with one clear line for", () => {
  test.each([
    [{ PORT: "eighty" }, /PORT must be/],
    [{ PORT: "70000" }, /PORT must be at most 65535/],
    [{ RATE_LIMIT_FACTOR: "0" }, /RATE_LIMIT_FACTOR must be above 0/],
    [{ SMTP_URL: "mail.example.com" }, /SMTP_URL must be a URL/],
    [{ DATABASE_URL: "mysql://127.0.0.1/jobs" }, /DATABASE_URL must be a URL/],
    [
      { DATABASE_URL: "postgres://me:hun#ter@127.0.0.1/jobs" },
      /^(?!.*hun).*DATABASE_URL must be a URL/,
    ],
  ])("%p", async (setting, line) => {
    await expectRefusal({ ...(await processes.environment()), ...setting }, line);
  });

  test("a database that does not answer, or one with no APP_SECRET", async () => {
    const DATABASE_URL = `postgres://me:hunter2@127.0.0.1:${await freePort()}/jobs`;
    const env = { ...(await processes.environment()), DATABASE_URL };
    await expectRefusal(env, /^(?!.*hunter2).*Cannot reach the database in DATABASE_URL/);
    await expectRefusal({ ...env, APP_SECRET: "" }, /APP_SECRET must be set/);
  });

  test("a busy port, and an APP_SECRET that is not the database's", async () => {
    const [first, second] = [await processes.environment(), await processes.environment()];
    const { url } = await processes.start(first);
    await expectRefusal({ ...second, PORT: new URL(url).port }, /port is already in use/);
    await expectRefusal({ ...second, APP_SECRET: "another" }, /APP_SECRET is not the one/);
  });

  describeOn("embedded")("the embedded database", () => {
    test("a second server on the same DATA_DIR, and the first carries on", async () => {
      const env = await processes.environment();
      const world = await processes.startWorld(env);
      await expectRefusal(env, /Another server is already using/);
      await world.postJob();
    });

    test("a damaged DATA_DIR", async () => {
      const env = await processes.environment();
      fs.writeFileSync(path.join(env.DATA_DIR, "database/global/pg_control"), "");
      await expectRefusal(env, /Cannot open the database in /);
    });
  });

  describeOn("PostgreSQL")("PostgreSQL", () => {
    test.each([
      ["password", "wrong", /password authentication failed/],
      ["pathname", "/missing", /"missing" does not exist/],
    ])("a wrong %s", async (part, value, line) => {
      const env = await processes.environment();
      const { href } = Object.assign(new URL(env.DATABASE_URL), { [part]: value });
      await expectRefusal({ ...env, DATABASE_URL: href }, line);
    });
  });
});
