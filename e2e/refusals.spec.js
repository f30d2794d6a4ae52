const { randomUUID } = require("node:crypto");
const { HOUR } = require("#rules");
const { test, expect, button, shown, inspect } = require("./support");
const {
  sydneyTime,
  offerRow,
  openOffer,
  expectHeldJob,
  expectGoneThenHome,
  holderOf,
  openDeafenable,
} = require("./support/offers");

const edit = (world, { id }, fields) =>
  world.operator.patch(`/operator/jobs/${id}`, fields).expect(200);

test("a changed offer says what changed and needs a new tap, with or without its event", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const job = await world.postJob({ startAt: sydneyTime(world, "9:00") });
  const { page, deafen } = await openDeafenable(openApp, cleaner);
  await openOffer(page, job.suburb);

  await edit(world, job, { startAt: sydneyTime(world, "10:30") });
  await expect(shown(page, "Start: now 10:30 am, was 9:00 am")).toBeInViewport();

  deafen();
  await edit(world, job, { payAmountMinor: 6500 });
  await button(page, "Accept").click();
  await expect(shown(page, "Pay: now $65.00, was $80.00")).toBeInViewport();
  await expect(button(page, "Accept")).toBeEnabled();
  expect(await holderOf(world, job)).toBeNull();
  await inspect(page, "changed");

  await button(page, "Accept").click();
  await expectHeldJob(page, job);
});

test("a job that is taken, withdrawn or expires while open leads back to Home", async ({
  world,
  openApp,
}) => {
  const [cleaner, rival] = [await world.onlineCleaner(), await world.onlineCleaner()];
  const expiring = await world.postJob({ suburb: "Redfern", startAt: world.inHours(0.25) });
  const taken = await world.postJob({ suburb: "Bondi" });
  const withdrawn = await world.postJob({ suburb: "Glebe" });
  const page = await openApp(cleaner);

  await openOffer(page, taken.suburb);
  await rival.post(`/jobs/${taken.id}/accept`, { version: taken.version }).expect(200);
  await expectGoneThenHome(page, "Another cleaner accepted it first.");

  await openOffer(page, withdrawn.suburb);
  await world.operator.post(`/operator/jobs/${withdrawn.id}/cancel`, { reason: "Ill" }).expect(200);
  await expectGoneThenHome(page, "The client withdrew it.");

  await openOffer(page, expiring.suburb);
  await world.advance(HOUR / 3);
  await expectGoneThenHome(page, "Its start time has passed.");
});

test("a cleaner who missed the event learns from Accept that the job has gone", async ({
  world,
  openApp,
}) => {
  const [cleaner, rival] = [await world.onlineCleaner(), await world.onlineCleaner()];
  const job = await world.postJob();
  const { page, deafen } = await openDeafenable(openApp, cleaner);
  await openOffer(page, job.suburb);
  deafen();
  await rival.post(`/jobs/${job.id}/accept`, { version: job.version }).expect(200);

  await button(page, "Accept").click();
  await expect(
    page.getByRole("alert").filter({ hasText: "Job no longer available" }),
  ).toBeVisible();
  await inspect(page, "gone");
  await expect(page.getByRole("switch", { name: "Online" })).toBeVisible();
  await expect(offerRow(page, job.suburb)).toBeHidden();
});

test("a locked cleaner is told until when", async ({ world, openApp }) => {
  const cleaner = await world.onlineCleaner();
  const job = await world.postJob({ suburb: "Bondi" });
  const { page, deafen } = await openDeafenable(openApp, cleaner);
  await openOffer(page, job.suburb);

  deafen();
  for (let count = 0; count < 3; count++) {
    const { id } = await world.heldJob(cleaner, { startAt: world.inHours(1) });
    const step = { id: randomUUID(), type: "cancelled", at: new Date(), reason: "Car trouble" };
    await cleaner.post(`/jobs/${id}/events`, step).expect(200);
  }
  const { lockedUntil } = (await cleaner.get("/cleaner").expect(200)).body.cleaner;
  const date = new Date(lockedUntil).toLocaleDateString("en-AU", {
    day: "numeric",
    month: "short",
    timeZone: "Australia/Sydney",
  });

  await button(page, "Accept").click();
  await expect(shown(page, "Accepting is paused until")).toContainText(date);
  await expect(button(page, "Accept")).toBeDisabled();
  await inspect(page, "locked");

  await button(page, "Back").click();
  await button(page, "Plan my day").click();
  await expect(shown(page, "Accepting is paused until")).toContainText(date);
});

test("a cleaner who is not eligible is told why, and can go online from the job", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const job = await world.postJob();
  const page = await openApp(cleaner);
  await openOffer(page, job.suburb);

  await cleaner.put("/cleaner", { cleaningTypes: ["deep"] }).expect(200);
  await expect(shown(page, "a type of clean that you do not offer")).toBeVisible();
  await expect(button(page, "Accept")).toBeHidden();
  await inspect(page, "ineligible");
  await cleaner.put("/cleaner", { cleaningTypes: ["standard"] }).expect(200);
  await expect(button(page, "Accept")).toBeEnabled();

  await cleaner.put("/cleaner/online", { online: false }).expect(200);
  await expect(shown(page, "You're offline")).toBeVisible();
  await inspect(page, "offline");
  await button(page, "Go online").click();
  await button(page, "Accept").click();
  await expectHeldJob(page, job);
});
