const { randomUUID } = require("node:crypto");
const { advanceTo } = require("../server/__tests__/work/support");
const { test, expect, button, openTab, shown, capture, inspect } = require("./support");
const { sydneyTime, heading, offerRow, expectHeldJob } = require("./support/offers");

/** A job's fields from a line of a diary. */
function entry(world, suburb, time, hours, dollars, daysAhead) {
  return {
    suburb,
    addressFull: `14 Example Street, ${suburb}`,
    startAt: sydneyTime(world, time, daysAhead),
    durationMin: hours * 60,
    payAmountMinor: dollars * 100,
  };
}

const stops = (page) => page.getByRole("button", { name: /clean for Priya, \$/ });
const expectStops = (page, suburbs) =>
  expect(stops(page)).toHaveText(suburbs.map((suburb) => new RegExp(suburb)));
const total = (page) => page.getByRole("status").filter({ hasText: /Best|Booked/ });

test("a cleaner fills a day from its plan, which is made again when a job is taken", async ({
  world,
  openApp,
}) => {
  const [cleaner, rival] = [await world.onlineCleaner(), await world.onlineCleaner()];
  const post = (...line) => world.postJob(entry(world, ...line));
  // Paddington pays most, but the two jobs that it would block pay more together.
  await post("Paddington", "9:00", 4, 150);
  const bondi = await post("Bondi", "8:00", 2, 90);
  const glebe = await post("Glebe", "11:00", 2, 85);
  const redfern = await post("Redfern", "14:00", 3, 130);
  const newtown = await post("Newtown", "14:30", 2, 95);
  const page = await openApp(cleaner);

  await button(page, "Plan my day").click();
  await expectStops(page, ["Bondi", "Glebe", "Redfern"]);
  await expect(total(page)).toContainText("$3053 jobs · 7 h");
  await inspect(page, "plan");

  await button(page, "Open next job, 8:00 am").dblclick();
  await button(page, "Accept").click();
  await expectHeldJob(page, bondi);
  await button(page, "Back to plan").click();
  await expect(total(page)).toContainText("$2152 jobs · 5 h$305 for the day");

  await rival.post(`/jobs/${redfern.id}/accept`, { version: redfern.version }).expect(200);
  await expect(shown(page, "The 2:00 pm job in Redfern has gone.")).toBeVisible();
  await expectStops(page, ["Bondi.*Yours", "Glebe", "Newtown"]);
  await expect(total(page)).toContainText("$270 for the day");
  await inspect(page, "plan-again");

  for (const [time, job] of [
    ["11:00 am", glebe],
    ["2:30 pm", newtown],
  ]) {
    await button(page, `Open next job, ${time}`).click();
    await button(page, "Accept").click();
    await expectHeldJob(page, job);
    await capture(page, "plan-accepted");
    await button(page, "Back").click();
  }
  await expect(total(page)).toContainText("Booked for this day$270");
  await inspect(page, "plan-full");

  await button(page, "See my jobs").click();
  await expectStops(page, ["Bondi", "Glebe", "Newtown"]);
  await expect(shown(page, "$270")).toBeVisible();
});

test("a planned job that goes while it is open leads back to a new plan", async ({
  world,
  openApp,
}) => {
  const [cleaner, rival] = [await world.onlineCleaner(), await world.onlineCleaner()];
  const best = await world.postJob(entry(world, "Bondi", "9:00", 2, 120));
  await world.postJob(entry(world, "Glebe", "9:30", 2, 85));
  const page = await openApp(cleaner);
  await button(page, "Plan my day").click();
  await button(page, "Open next job, 9:00 am").click();
  await expect(heading(page, "Your day")).toBeVisible();

  await rival.post(`/jobs/${best.id}/accept`, { version: best.version }).expect(200);
  await expect(button(page, "Open next job, 9:30 am")).toBeVisible();
  await expectStops(page, ["Glebe"]);

  await world.postJob(entry(world, "Redfern", "13:00", 2, 70));
  await expectStops(page, ["Glebe", "Redfern"]);
});

test("the plan keeps to the chosen day and hours, and needs the cleaner online", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  await world.postJob(entry(world, "Bondi", "8:00", 2, 90));
  await world.postJob(entry(world, "Glebe", "13:00", 2, 85));
  await world.postJob(entry(world, "Redfern", "9:00", 2, 70, 3));
  const page = await openApp(cleaner);
  await button(page, "Plan my day").click();
  await expectStops(page, ["Bondi", "Glebe"]);

  await button(page, "Change hours: Any time").click();
  await page.getByRole("radio", { name: "Afternoon" }).click();
  await inspect(page, "plan-hours");
  await button(page, "Plan these hours").click();
  await expectStops(page, ["Glebe"]);

  await page.getByRole("radio", { name: /· 1 offer$/ }).click();
  await expect(shown(page, "No jobs fit these hours")).toBeVisible();
  await inspect(page, "plan-empty");
  await button(page, "Plan the whole day").click();
  await expectStops(page, ["Redfern"]);

  await cleaner.put("/cleaner/online", { online: false }).expect(200);
  await expect(shown(page, "Go online to plan your day")).toBeVisible();
  await inspect(page, "plan-offline");
  await button(page, "Go online").click();
  await expectStops(page, ["Redfern"]);
});

test("Upcoming groups jobs by day, and a gap leads to the offers that fit it", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const hold = (...line) => world.heldJob(cleaner, entry(world, ...line));
  await hold("Bondi", "8:00", 2, 90, 1);
  await hold("Glebe", "14:00", 2, 85, 1);
  await hold("Ultimo", "16:45", 1, 50, 1);
  const manly = await hold("Manly", "9:00", 3, 140, 3);
  const fitting = await world.postJob(entry(world, "Redfern", "10:30", 3, 120, 1));
  await world.postJob(entry(world, "Newtown", "10:15", 2, 100, 1));
  await world.postJob(entry(world, "Mosman", "19:00", 2, 100, 1));
  const page = await openApp(cleaner);

  await openTab(page, "Jobs");
  await expectStops(page, ["Bondi", "Glebe", "Ultimo", "Manly"]);
  for (const text of ["$225", "3 jobs · 5 h", "4 h gap", "45 min gap", "1 job · 3 h"]) {
    await expect(shown(page, text)).toBeVisible();
  }
  await expect(page.getByRole("button", { name: "Fill this gap" })).toHaveCount(1);
  await inspect(page, "upcoming");

  await button(page, "Fill this gap, 10:30 am to 1:30 pm").click();
  await expect(offerRow(page, ".*")).toHaveText([/Redfern/]);
  await capture(page, "gap");
  await offerRow(page, "Redfern").click();
  await button(page, "Accept").click();
  await expectHeldJob(page, fitting);
  await button(page, "Back").click();

  await openTab(page, "Jobs");
  await expectStops(page, ["Bondi", "Redfern", "Glebe", "Ultimo", "Manly"]);
  await expect(shown(page, "$345")).toBeVisible();
  await page.getByRole("button", { name: "Plan the rest of this day" }).first().click();
  await expect(button(page, "Open next job, 7:00 pm")).toBeVisible();
  await button(page, "Back").click();
  await stops(page).last().click();
  await expectHeldJob(page, manly);
});

test("Completed and Cancelled start empty, and load a long history 50 rows at a time", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const page = await openApp(cleaner);
  const showList = (name) => page.getByRole("tab", { name }).click();
  await openTab(page, "Jobs");
  await expect(shown(page, "No upcoming jobs")).toBeVisible();
  await showList("Cancelled");
  await expect(shown(page, "No cancelled jobs")).toBeVisible();
  await showList("Completed");
  await expect(shown(page, "Your completed jobs will appear here")).toBeVisible();
  await inspect(page, "completed-empty");
  await page.close();

  const done = await world.heldJob(cleaner, { startAt: world.inHours(1), payAmountMinor: 9550 });
  await advanceTo(cleaner, done, "completed");
  for (let count = 1; count <= 52; count++) {
    const fields = { startAt: world.inHours(24 + count), payAmountMinor: count * 100 };
    const { id } = await world.heldJob(cleaner, fields);
    const step = { id: randomUUID(), type: "cancelled", at: new Date(), reason: "Unwell" };
    await cleaner.post(`/jobs/${id}/events`, step).expect(200);
  }

  const later = await openApp(cleaner);
  await openTab(later, "Jobs");
  await openTab(later, "Completed");
  const rows = later.getByRole("button", { name: "Priya · Standard" });
  await expect(rows).toHaveText([/\$95\.50/]);
  await inspect(later, "completed");
  await rows.click();
  await expectHeldJob(later, done);
  await button(later, "Back").click();

  const firstPage = later.waitForResponse(/tab=cancelled/);
  await openTab(later, "Cancelled");
  expect((await (await firstPage).json()).jobs).toHaveLength(50);
  await expect(rows.first()).toHaveText(/You cancelled\$52\.00/);
  await inspect(later, "cancelled");
  await expect(async () => {
    await rows.last().scrollIntoViewIfNeeded();
    await expect(rows.last()).toHaveText(/\$1\.00/, { timeout: 500 });
  }).toPass();
});
