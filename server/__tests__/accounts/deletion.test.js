const { randomUUID } = require("node:crypto");
const fs = require("node:fs");
const path = require("node:path");
const { sql } = require("../../database");
const { completedJob, jobReadyToComplete, payInFull, stepOf } = require("../money/support");
const { samplePhoto, useWorld } = require("../support");
const { describeOn } = require("../support/describeOn");

const world = useWorld();

/** Every row of every table, and every mail, as text. */
async function everythingKept() {
  const tables = await sql(`SELECT tablename FROM pg_tables WHERE schemaname = 'public'`);
  const texts = [];
  for (const { tablename } of tables) {
    const rows = await sql(`SELECT t::text AS text FROM "${tablename}" t`);
    texts.push(...rows.map(({ text }) => `${tablename} ${text}`));
  }
  const folder = path.join(world.server.env.DATA_DIR, "mail");
  const mails = fs.readdirSync(folder).map((name) => fs.readFileSync(path.join(folder, name)));
  return [...texts, ...mails].join("\n");
}

test("deletion leaves nothing personal in any table or mail, and keeps the job nameless", async () => {
  const photo = await samplePhoto();
  const ana = await world.approvedCleaner({
    email: "ana.quill@example.com",
    name: "Anastasia Quill",
    phone: "0491 570 159",
    bio: "Fond of limescale",
    serviceAddress: "9 Wombat Lane",
    at: { lat: -33.881234, lng: 151.214321 },
  });
  await ana.put("/cleaner/password", { password: "correct horse" }).expect(200);
  await ana.post("/cleaner/photo").attach("photo", photo, "me.jpg").expect(200);
  await ana.post("/devices", { pushToken: "push-token-of-ana", platform: "ios" }).expect(204);

  const job = await jobReadyToComplete(world, ana);
  const chat = `/jobs/${job.id}/messages`;
  await ana.post(chat, { id: randomUUID(), text: "My van is the purple one" }).expect(201);
  await ana.post(chat).field("id", randomUUID()).attach("photo", photo, "van.jpg").expect(201);
  await world.operator
    .post(`/operator${chat}`, { id: randomUUID(), text: "Thanks Anastasia" })
    .expect(201);
  const where = { lat: -33.875678, lng: 151.218765 };
  await ana.post(`/jobs/${job.id}/events`, stepOf(world, where, "completed")).expect(200);
  await ana.put(`/clients/${job.clientId}`, { favourite: true, preferMe: true }).expect(200);

  const dropped = await world.heldJob(ana, { startAt: world.inHours(1) });
  const cancel = { ...stepOf(world, where, "cancelled"), reason: "At the dentist" };
  await ana.post(`/jobs/${dropped.id}/events`, cancel).expect(200);
  await ana.post(`/jobs/${(await world.postJob()).id}/decline`).expect(204);
  await payInFull(world, ana);
  await world.postJob({ preferredCleanerId: ana.id });
  for (const email of [ana.email, "ben@example.com"])
    await world.nobody.post("/auth/login", { email }).expect(202);

  const [{ detailsSealed }] = await sql(`SELECT "detailsSealed" FROM "Payouts"`);
  const traces = [
    ana.id,
    ana.email,
    "Anastasia",
    "0491570159",
    "limescale",
    "Wombat",
    "33.881234",
    "151.214321",
    "33.875678",
    "151.218765",
    "push-token-of-ana",
    "purple",
    "dentist",
    "$2b$",
    "/photos/",
    "xffd8ff",
    detailsSealed,
  ];
  const found = (text) => traces.filter((trace) => text.includes(trace));
  expect(found(await everythingKept())).toEqual(traces);
  const socket = await ana.connect();

  await ana.delete("/account").expect(204);

  const left = await everythingKept();
  expect(found(left)).toEqual([]);
  expect(left).toContain("To: ben@example.com");
  await socket.next("session.ended");
  await ana.get("/cleaner").expect(401);
  const record = (await world.operator.get(`/operator/jobs/${job.id}`).expect(200)).body.job;
  expect(record).toMatchObject({ status: "completed", cleanerId: null, payAmountMinor: 8000 });
  expect((await world.operator.get("/operator/payouts")).body.payouts).toMatchObject([
    { status: "sent", amountMinor: 8000, cleanerId: null, payoutDetails: null },
  ]);
  expect((await world.signIn(ana.email)).id).not.toBe(ana.id);
});

test("the refusal lists all that blocks deletion", async () => {
  const ana = await world.approvedCleaner();
  const done = await completedJob(world, ana, { payAmountMinor: 8150 });
  const held = await world.heldJob(ana);
  expect((await ana.delete("/account").expect(409)).body).toMatchObject({
    error: "job_active",
    message: expect.stringMatching(/1 active job.*\$81\.50/),
  });

  const reason = { reason: "Changed plans" };
  await world.operator.post(`/operator/jobs/${held.id}/cancel`, reason).expect(200);
  await world.operator.post(`/operator/jobs/${done.id}/dispute`, reason).expect(200);
  expect((await ana.delete("/account").expect(409)).body.error).toBe("earnings_unpaid");

  await world.operator.post(`/operator/jobs/${done.id}/void-earning`, reason).expect(200);
  await ana.delete("/account").expect(204);
});

describeOn("PostgreSQL")("races", () => {
  test("of an accept and a deletion at once, exactly one happens", async () => {
    for (let round = 0; round < 15; round++) {
      const [ana, { id, version }] = [await world.onlineCleaner(), await world.postJob()];
      const [deletion, accept] = await Promise.all([
        ana.delete("/account"),
        ana.post(`/jobs/${id}/accept`, { version }),
      ]);
      const { job } = (await world.operator.get(`/operator/jobs/${id}`)).body;
      expect(["204 401 open", "409 200 accepted"]).toContain(
        `${deletion.status} ${accept.status} ${job.status}`,
      );
    }
  });

  test("calls that race with a deletion are answered or refused, and leave nothing", async () => {
    for (let round = 0; round < 15; round++) {
      const [ana, { id }] = [await world.onlineCleaner(), await world.postJob()];
      const others = Array.from({ length: 12 }, (_, index) => [
        ana.post(`/jobs/${id}/decline`),
        ana.post("/devices", { pushToken: `token ${index}`, platform: "ios" }),
        ana.put("/cleaner", { bio: `Take ${index}` }),
      ]);
      const answers = await Promise.all([ana.delete("/account").expect(204), ...others.flat()]);
      expect(answers.map(({ status }) => status).filter((status) => status >= 500)).toEqual([]);
      expect(await everythingKept()).not.toContain(ana.id);
    }
  });
});
