/** One cleaner's whole life on `serve`, through nothing but the app and the command line. */
const { execFile } = require("node:child_process");
const fs = require("node:fs");
const path = require("node:path");
const { promisify } = require("node:util");
const { LIMITS } = require("#rules");
const { CLI, spawnServer } = require("../server/__tests__/support/spawnServer");
const { closeDatabase, openDatabase, sql } = require("../server/database");
const {
  test,
  expect,
  button,
  buttonWith,
  field,
  openTab,
  shown,
  choosePhoto,
  inspect,
} = require("./support");
const steps = require("./support/accountSteps");
const { offerRow } = require("./support/offers");

const { APPLICANT } = steps;

const DOORSTEP = { latitude: -33.886317, longitude: 151.212719, accuracy: 10 };
const MESSAGE = "I am parked behind the yellow van";
const JOB = {
  "client-id": "client-1",
  "client-name": "Priya",
  type: "standard",
  suburb: "Darlinghurst",
  address: "14 Example Street, Darlinghurst",
  lat: "-33.886",
  lng: "151.213",
  start: "in 1h",
  duration: "2h",
  bedrooms: "2",
  bathrooms: "1",
  currency: "AUD",
  pay: "92.50",
};

/** Runs `cleaning-jobs` as the operator, and resolves to what it printed. */
async function command(world, ...args) {
  const { env } = world.server;
  const options = { env, cwd: env.DATA_DIR };
  const words = [CLI, ...args, "--url", world.url];
  return (await promisify(execFile)(process.execPath, words, options)).stdout;
}

const json = async (world, ...args) => JSON.parse(await command(world, ...args, "--json"));

/** Stops the server, and resolves to every row of every table and every kept mail, as text. */
async function stopAndReadAll({ server }) {
  const { DATABASE_URL: databaseUrl, DATA_DIR: dataDir } = server.env;
  expect(await server.stop()).toBe(0);
  const mail = path.join(dataDir, "mail");
  const texts = fs.readdirSync(mail).map((name) => fs.readFileSync(path.join(mail, name), "utf8"));
  await openDatabase({ databaseUrl, dataDir });
  try {
    const tables = await sql("SELECT tablename FROM pg_tables WHERE schemaname = 'public'");
    for (const { tablename } of tables) {
      const rows = await sql(`SELECT row_to_json(t)::text AS row FROM "${tablename}" t`);
      texts.push(...rows.map(({ row }) => row));
    }
  } finally {
    await closeDatabase();
  }
  return texts.join("\n");
}

function tracesIn(stored, traces) {
  const holds = (text) => [text, Buffer.from(text).toString("hex")].some((t) => stored.includes(t));
  return Object.keys(traces).filter((name) => holds(traces[name]));
}

async function doTheJob(page) {
  await buttonWith(page, "Chat").click();
  await field(page, "Message").fill(MESSAGE);
  await button(page, /^Send$/).click();
  await expect(field(page, "Message")).toHaveValue("");
  await buttonWith(page, "Back").click();

  for (const step of ["En route", "Arrived", "In progress"]) {
    await buttonWith(page, `Mark ${step}`).click();
  }
  await expect(buttonWith(page, "Complete job")).toBeVisible();
  for (const task of await page.getByRole("checkbox").all()) await task.click();
  await choosePhoto(page, /^Choose/);
  await expect(page.getByRole("img", { name: "After-photo 1" })).toBeVisible();
  await buttonWith(page, "Complete job").click();
  await expect(shown(page, "$92.50 was added to your earnings")).toBeVisible();
}

test("a cleaner goes from sign-up to a sent payout, and deletion leaves no personal data", async ({
  world,
  openApp,
}) => {
  test.slow();
  const page = await openApp(null, { geolocation: DOORSTEP });
  await steps.signInByCode(page, world, APPLICANT.email);
  await steps.applyToWork(page);
  await expect(page.getByRole("switch")).toBeDisabled();

  const { cleaner } = await json(world, "cleaners", "approve", APPLICANT.email);
  await page.getByRole("switch").click();
  await expect(page.getByRole("switch")).toBeChecked();
  const options = Object.entries(JOB).map(([name, value]) => `--${name}=${value}`);
  const { job } = await json(world, "jobs", "post", ...options);
  await offerRow(page, JOB.suburb).click();
  await button(page, /^Accept/).click();
  await doTheJob(page);
  expect(await command(world, "chat", "show", job.id)).toContain(MESSAGE);
  await page.getByRole("switch", { name: "Favourite client" }).click();
  await buttonWith(page, "See earnings").click();
  await expect(page.getByRole("group", { name: "Pending $92.50" })).toBeVisible();
  await openTab(page, "Clients");
  await expect(page.getByRole("group", { name: "Priya" })).toContainText("1 completed job");

  // The search must find each of these now, or finding none of them later would prove nothing.
  const traces = {
    id: cleaner.id,
    authUserId: cleaner.authUserId,
    email: APPLICANT.email,
    name: APPLICANT.name,
    phone: cleaner.phone,
    address: APPLICANT.address,
    position: String(DOORSTEP.latitude),
    message: MESSAGE,
    payoutAccountId: cleaner.payoutAccountId,
    sealedBankDetails: 'Sealed":"',
    jpeg: "\\xffd8ff",
  };
  expect(tracesIn(await stopAndReadAll(world), traces)).toEqual(Object.keys(traces));
  world.server = await spawnServer({ ...world.server.env, PORT: new URL(world.url).port });

  await world.advance(LIMITS.payableAfterMs);
  await command(world, "payouts", "run");
  expect(await command(world, "payouts", "export")).toContain(APPLICANT.accountNumber);
  const { payouts } = await json(world, "payouts", "list");
  await command(world, "payouts", "sent", payouts[0].id);
  await page.reload();
  await openTab(page, "Earnings");
  await expect(page.getByRole("group", { name: "Paid $92.50" })).toBeVisible();
  await expect(button(page, /\$92\.50.*Sent/)).toBeVisible();

  await steps.askToDelete(page);
  await expect(shown(page, "Your account and personal data have been deleted")).toBeVisible();
  await inspect(page, "deleted");
  await expect
    .poll(async () => tracesIn(await page.evaluate(() => JSON.stringify(localStorage)), traces))
    .toEqual([]);

  const stored = await stopAndReadAll(world);
  expect(tracesIn(stored, traces)).toEqual([]);
  expect(stored).toContain(job.id);
});
