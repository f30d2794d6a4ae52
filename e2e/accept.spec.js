const { randomUUID } = require("node:crypto");
const { HOUR } = require("#rules");
const { test, expect, button, shown, inspect, SYDNEY, northOf } = require("./support");
const {
  sydneyTime,
  offerRow,
  openOffer,
  expectHeldJob,
  expectGoneThenHome,
  holderOf,
  openDeafenable,
} = require("./support/offers");

const ACCEPT_CALL = "**/api/v1/jobs/*/accept";

/** Gives the list to which each accept that the page sends is added. */
function recordAccepts(page) {
  const sent = [];
  page.on("request", (request) => request.url().endsWith("/accept") && sent.push(request));
  return sent;
}

test("Job Detail shows every field and the day, and the street only once accepted", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const bondi = { suburb: "Bondi", ...northOf(SYDNEY, 4) };
  await world.heldJob(cleaner, { ...bondi, startAt: sydneyTime(world, "9:00") });
  await world.heldJob(cleaner, { suburb: "Glebe", startAt: sydneyTime(world, "17:00") });
  const job = await world.postJob({
    client: { id: randomUUID(), firstName: "Marguerite" },
    cleaningTypeId: "deep",
    addressFull: "7 Secret Lane, Surry Hills",
    accessNotes: "Lockbox 4821",
    notes: "Friendly dog. The products are under the sink.",
    startAt: sydneyTime(world, "12:00"),
    durationMin: 150,
    bedrooms: 0,
    bathrooms: 1.5,
    payAmountMinor: 11250,
    preferredCleanerId: cleaner.id,
  });
  const page = await openApp(cleaner);
  const accepts = recordAccepts(page);
  await openOffer(page, "Surry Hills");

  for (const text of [
    "$112.50",
    "$45/h",
    "12:00 – 2:30 pm",
    "Takes about 2 h 30 min",
    "0.8 km away",
    "Deep clean",
    "Studio · 1.5 bath",
    "Marguerite",
    "Not a repeat client",
    "Offered only to you until",
    job.notes,
    ...job.checklist,
    "Fits your schedule",
    "30 min buffer",
    "1 h gap · about 9 min travel",
    "2 h 30 min gap · about 1 min travel",
  ]) {
    await expect(shown(page, text).first()).toBeVisible();
  }
  await expect(page.getByRole("img", { name: /rough area, in Surry Hills/ })).toBeVisible();
  await expect(shown(page, "cancelling would count")).toHaveCount(0);
  expect(await page.content()).not.toMatch(/Secret Lane|Lockbox/);
  await inspect(page, "detail");

  await button(page, "Accept").dblclick();
  await expectHeldJob(page, job);
  expect(accepts).toHaveLength(1);
  expect(await holderOf(world, job)).toBe(cleaner.id);
});

test("acceptance check 5: of two who tap Accept, one gets the job and the other is told", async ({
  world,
  openApp,
}) => {
  const cleaners = [await world.onlineCleaner(), await world.onlineCleaner()];
  const job = await world.postJob();
  const pages = await Promise.all(cleaners.map((cleaner) => openApp(cleaner)));

  // Neither accept reaches the server until both have been tapped.
  const waiting = [];
  for (const page of pages) {
    await openOffer(page, job.suburb);
    await page.route(ACCEPT_CALL, (route) => void waiting.push(route));
    await button(page, "Accept").click();
    await expect(button(page, "Accepting…")).toBeDisabled();
  }
  await expect.poll(() => waiting.length).toBe(2);
  await Promise.all(waiting.map((route) => route.continue()));

  const loser = await Promise.any(
    pages.map((page) =>
      expectGoneThenHome(page, "Another cleaner accepted it first.").then(() => page),
    ),
  );
  const won = 1 - pages.indexOf(loser);
  expect(await holderOf(world, job)).toBe(cleaners[won].id);
  expect(await loser.content()).not.toContain(job.addressFull);
  await expectHeldJob(pages[won], job);
});

test("acceptance check 6: a job at 11:15 is blocked by one held from 9:00 to 11:00", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const first = await world.postJob({ suburb: "Bondi", startAt: sydneyTime(world, "9:00") });
  const clashing = await world.postJob({ suburb: "Glebe", startAt: sydneyTime(world, "11:15") });
  const fitting = await world.postJob({ suburb: "Redfern", startAt: sydneyTime(world, "11:30") });
  const page = await openApp(cleaner);
  await openOffer(page, "Bondi");
  await button(page, "Accept").click();
  await expectHeldJob(page, first);
  await button(page, "Back").click();

  const message = "Overlaps your Standard clean in Bondi, 9:00 – 11:00 am.";
  await openOffer(page, "Glebe");
  await expect(page.getByRole("alert").filter({ hasText: message })).toBeVisible();
  await expect(shown(page, "15 min gap, and 30 min is needed")).toBeVisible();
  await inspect(page, "clash");
  await button(page, "Accept").click();
  await expect(page.getByRole("dialog", { name: "You can't take both" })).toContainText(message);
  await inspect(page, "clash-refused");
  expect(await holderOf(world, clashing)).toBeNull();

  await button(page, "See that job").click();
  await expectHeldJob(page, first);
  await button(page, "Back").click();
  await button(page, "Back").click();
  await openOffer(page, "Redfern");
  await button(page, "Accept").click();
  await expectHeldJob(page, fitting);
});

test("an accept whose reply is lost says Checking…, and then opens the job", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const job = await world.postJob();
  const { page, deafen } = await openDeafenable(openApp, cleaner);
  const accepts = recordAccepts(page);
  await openOffer(page, job.suburb);

  deafen();
  await page.route(/\/api\/v1\/(jobs|cleaner)/, async (route) => {
    if (route.request().url().endsWith("/accept")) await route.fetch();
    await route.abort();
  });
  await button(page, "Accept").click();
  await expect(button(page, "Checking…")).toBeDisabled();
  await expect(button(page, "Decline")).toBeDisabled();
  await inspect(page, "checking");

  await page.unrouteAll();
  await expectHeldJob(page, job);
  expect(accepts).toHaveLength(1);
});

test("an accept that never arrived offers a retry, and none is sent by itself", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const job = await world.postJob();
  const page = await openApp(cleaner);
  await openOffer(page, job.suburb);

  await page.route(ACCEPT_CALL, (route) => route.abort(), { times: 1 });
  await button(page, "Accept").click();
  await expect(page.getByRole("alert").filter({ hasText: "The job is still open." })).toBeVisible();
  await inspect(page, "retry");

  await page.context().setOffline(true);
  await expect(shown(page, "Accepting needs a connection.")).toBeVisible();
  await expect(button(page, "Try again")).toBeDisabled();
  await inspect(page, "no-connection");
  await page.context().setOffline(false);
  await expect(button(page, "Try again")).toBeEnabled();
  expect(await holderOf(world, job)).toBeNull();

  await button(page, "Try again").click();
  await expectHeldJob(page, job);
});

test("tight travel asks first, and a start within 2 h warns about cancelling", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const startAt = world.inHours(1);
  const later = new Date(Date.parse(startAt) + 2.5 * HOUR).toISOString();
  await world.heldJob(cleaner, { suburb: "Mascot", startAt: later, ...northOf(SYDNEY, -9) });
  const job = await world.postJob({ suburb: "Chatswood", startAt, ...northOf(SYDNEY, 9) });
  const page = await openApp(cleaner);
  await openOffer(page, job.suburb);
  await expect(shown(page, "so cancelling would count")).toBeInViewport();
  await expect(shown(page, /^Tight: 30 min gap, about 4\d min travel$/)).toBeVisible();
  await inspect(page, "tight");

  await button(page, "Accept").click();
  const question = page.getByRole("dialog", { name: "Travel looks tight" });
  await expect(question).toContainText("You have 30 min before your job in Mascot");
  await inspect(page, "tight-question");
  await button(page, "Not now").click();
  expect(await holderOf(world, job)).toBeNull();

  await button(page, "Accept").click();
  await button(page, "Accept anyway").click();
  await expectHeldJob(page, job);
});

test("a job across midnight is drawn and checked against the next day's job", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  await world.heldJob(cleaner, { suburb: "Bondi", startAt: sydneyTime(world, "0:30", 3) });
  const job = await world.postJob({ startAt: sydneyTime(world, "22:15"), durationMin: 180 });
  const page = await openApp(cleaner);
  await openOffer(page, job.suburb);
  await expect(shown(page, "10:15 pm – 1:15 am next day").first()).toBeVisible();
  await shown(page, "Overlaps by 45 min").scrollIntoViewIfNeeded();
  await inspect(page, "midnight");
});

test("Decline hides a job from this cleaner only, and Undo brings it back", async ({
  world,
  openApp,
}) => {
  const [cleaner, other] = [await world.onlineCleaner(), await world.onlineCleaner()];
  const job = await world.postJob();
  const offersOf = async (who) => (await who.get("/jobs").expect(200)).body.jobs;
  const page = await openApp(cleaner);
  await openOffer(page, job.suburb);

  await button(page, "Decline").click();
  await expect(shown(page, "Job declined")).toBeVisible();
  await expect(offerRow(page, job.suburb)).toBeHidden();
  expect(await offersOf(cleaner)).toHaveLength(0);
  expect(await offersOf(other)).toHaveLength(1);

  await button(page, "Undo").click();
  await expect(offerRow(page, job.suburb)).toBeVisible();
  await inspect(page, "undone");
  expect(await offersOf(cleaner)).toHaveLength(1);
});
