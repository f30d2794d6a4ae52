const { execFile } = require("node:child_process");
const fs = require("node:fs");
const path = require("node:path");
const { DAY, HOUR, localTime } = require("#rules");
const { freePort } = require("../../../scripts/throwawayPostgres");
const { completedJob, startNewWeek, statementOf } = require("../money/support");
const { useWorld } = require("../support");
const { CLI } = require("../support/spawnServer");

const world = useWorld();
const ESCAPE = "\u001b";

/** Runs the real command. Resolves to its exit `code`, `stdout` and `stderr`. */
function attempt(args, overrides) {
  const { DATA_DIR, OPERATOR_KEY } = world.server.env;
  const env = { PORT: new URL(world.url).port, DATA_DIR, OPERATOR_KEY, ...overrides };
  return new Promise((resolve) =>
    execFile(process.execPath, [CLI, ...args], { env, cwd: DATA_DIR }, (error, stdout, stderr) =>
      resolve({ code: error?.code ?? 0, stdout, stderr }),
    ),
  );
}

async function run(...args) {
  const { stdout, ...outcome } = await attempt(args);
  expect(outcome).toEqual({ code: 0, stderr: "" });
  return stdout;
}
const json = async (...args) => JSON.parse(await run(...args, "--json"));

const postArguments = (changes) =>
  ["jobs", "post"].concat(
    Object.entries({
      "client-id": "c-1",
      "client-name": "Priya",
      type: "End of lease",
      suburb: "Surry Hills",
      address: "14 Example Street",
      lat: "-33.88",
      lng: "151.21",
      start: "31 Jan 2130 2:30pm",
      duration: "1h30",
      bedrooms: "0",
      bathrooms: "1,5",
      pay: "$1,200.50",
      currency: "aud",
      ...changes,
    }).flatMap(([name, value]) => [`--${name}`, value]),
  );

beforeAll(() => startNewWeek(world));

test("a cleaner is listed, looked at, rejected and approved", async () => {
  const ana = await world.pendingCleaner({ name: `Ana${ESCAPE}[2J\nQuill\u009b` });
  const listed = await run("cleaners", "list", "--status", "pending");
  expect(listed).toContain("Ana\\u001b[2J\\nQuill\\u009b");
  expect(await run("cleaners", "list", "--json")).not.toMatch(/[^\n -~]/);

  const { files } = await json("cleaners", "documents", ana.email, "--out", "review");
  expect(Object.values(files).map((file) => fs.readFileSync(file, "hex").slice(0, 4))).toEqual([
    "ffd8",
    "ffd8",
  ]);

  expect(await run("cleaners", "reject", ana.id, "--reason", "Blurred")).toContain(
    "rejected: Blurred",
  );
  await world.pendingCleaner();
  expect(await run("cleaners", "approve", ` ${ana.email.toUpperCase()} `)).toContain(ana.id);
  const { cleaner } = await json("cleaners", "reject", ana.id, "--payout-only", "--reason", "No");
  expect(cleaner).toMatchObject({ verificationStatus: "approved", payoutStatus: "rejected" });
});

test("a job is posted, edited and cancelled, with times and amounts as typed", async () => {
  const { job } = await json(...postArguments());
  expect(job).toMatchObject({
    cleaningTypeId: "end_of_lease",
    durationMin: 90,
    bathrooms: 1.5,
    payAmountMinor: 120050,
    currency: "AUD",
  });
  expect(localTime(Date.parse(job.startAt), "Australia/Sydney")).toMatchObject({
    day: "2130-01-31",
    minute: 14.5 * 60,
  });

  const edited = await run("jobs", "edit", job.id, "--pay", "45,50", "--start", "2130-02-01 9am");
  expect(edited).toMatch(/2130-02-01 09:00 Australia\/Sydney, for 90 min\nPay +\$45\.50 AUD/);
  expect(await run("jobs", "list", "--status", "open")).toContain(job.id);
  await run("jobs", "cancel", job.id, "--reason", "Moved house");
  expect(await run("jobs", "show", job.id)).toContain("by client: Moved house");
});

test("the operator chats as the client, then resolves an overdue job", async () => {
  const ana = await world.onlineCleaner();
  const { id } = await world.heldJob(ana, { startAt: world.inHours(1) });
  await run("chat", "send", id, "Are you", "coming?");
  expect(await run("chat", "show", id)).toMatch(/client +Are you coming\?/);

  await world.advance(2 * HOUR);
  expect((await json("jobs", "list", "--overdue")).jobs).toMatchObject([{ id }]);
  await run("jobs", "resolve", id, "--outcome", "no-show", "--reason", "Never came");
  expect(await run("jobs", "list", "--overdue")).toBe("No jobs.\n");
});

test("pay is disputed, released, voided, run, exported and recorded", async () => {
  const ana = await world.approvedCleaner();
  const bank = { accountName: '=SUM(A1),"Ana"', accountNumber: "00123456", bankCode: "062-000" };
  await ana.put("/cleaner/payout", bank).expect(200);
  await run("cleaners", "approve", ana.id, "--payout-only");
  const [kept, voided] = [
    await completedJob(world, ana, { payAmountMinor: 8105 }),
    await completedJob(world, ana),
  ];
  expect(await run("earnings", "dispute", kept.id, "--reason", "Streaks")).toMatch(/Status +held/);
  await run("earnings", "release", kept.id);
  await run("earnings", "void", voided.id, "--reason", "Duplicate");
  await world.advance(DAY);

  const [first] = (await json("payouts", "run")).payouts;
  await run("payouts", "failed", first.id, "--reason", "Bank was down");
  const [{ id, createdAt }] = (await json("payouts", "run")).payouts;
  const csv = await run("payouts", "export");
  expect(csv.split("\n")).toEqual([
    "payoutId,accountName,accountNumber,bankCode,amount,currency,amountMinor,cleanerId,createdAt",
    `${id},"'=SUM(A1),""Ana""",00123456,062-000,81.05,AUD,8105,${ana.id},${createdAt}`,
    "",
  ]);
  await run("payouts", "export", "--out", "bank.csv");
  expect(fs.readFileSync(path.join(world.server.env.DATA_DIR, "bank.csv"), "utf8")).toBe(csv);

  await run("payouts", "sent", id);
  expect(await run("payouts", "list", "--status", "sent")).toContain("$81.05 AUD");
  expect(await statementOf(ana)).toMatchObject({ paidMinor: 8105, pendingMinor: 0 });
});

test("the key is found in DATA_DIR, and --url names another server", async () => {
  const { DATA_DIR, OPERATOR_KEY } = world.server.env;
  fs.writeFileSync(path.join(DATA_DIR, "operator-key"), OPERATOR_KEY);
  const elsewhere = { OPERATOR_KEY: "", PORT: String(await freePort()) };
  expect((await attempt(["payouts", "list", "--url", `${world.url}/`], elsewhere)).code).toBe(0);
  expect(await attempt(["payouts", "list"], elsewhere)).toMatchObject({
    code: 1,
    stderr: expect.stringMatching(/No answer from http/),
  });
});

test.each([
  [postArguments({ pay: "5k" }), {}, /--pay "5k" is not an amount/],
  [postArguments({ start: "01/02/2130 9am" }), {}, /--start .* is not a time/],
  [postArguments({ duration: "30h" }), {}, /--duration must be at most 1440/],
  [["cleaners", "approve", "nobody@example.com"], {}, /No cleaner has the id or e-mail/],
  [["cleaners", "approve", "abc"], {}, /No cleaner has the id or e-mail/],
  [["cleaners", "approve", " "], {}, /No cleaner has the id or e-mail/],
  [["jobs", "cancel", "abc"], {}, /--reason/],
  [["jobs", "show", "abc", "--json"], {}, /could not find that job/],
  [["cleaners", "list"], { OPERATOR_KEY: "wrong" }, /does not accept this OPERATOR_KEY/],
  [["cleaners", "list"], { OPERATOR_KEY: "", DATA_DIR: "missing" }, /OPERATOR_KEY is not set/],
])("a failure exits with 1 and one line (%#)", async (args, env, line) => {
  const { code, stdout, stderr } = await attempt(args, env);
  expect([code, stdout]).toEqual([1, ""]);
  expect(stderr.trimEnd().split("\n")).toEqual([expect.stringMatching(line)]);
});
