const { completedJob } = require("../server/__tests__/money/support");
const { DAY, HOUR } = require("#rules");
const { test, expect, button, buttonWith, openTab, shown, capture, inspect } = require("./support");
const { askToDelete } = require("./support/accountSteps");

const PRIYA = { id: "client-priya", firstName: "Priya" };
const TOM = { id: "client-tom", firstName: "Tom" };

async function runPayout(world) {
  await world.operator.post("/operator/payouts/run").expect(200);
  const { payouts } = (await world.operator.get("/operator/payouts")).body;
  return payouts.filter(({ status }) => status === "queued");
}

async function recordResult(world, payouts, result) {
  for (const { id } of payouts) {
    await world.operator.post(`/operator/payouts/${id}/result`, result).expect(200);
  }
}

const total = (page, name) => page.getByRole("group", { name });

test("acceptance check 11: a client with two completed jobs is listed in Repeat clients", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.approvedCleaner();
  await completedJob(world, cleaner, { client: PRIYA });
  await completedJob(world, cleaner, { client: TOM });
  const page = await openApp(cleaner);
  await openTab(page, "Clients");
  await expect(shown(page, "No repeat clients yet")).toBeVisible();
  await inspect(page, "clients empty");

  await completedJob(world, cleaner, { client: PRIYA });
  await openTab(page, "Profile");
  await openTab(page, "Clients");
  await expect(page.getByRole("group", { name: "Priya" })).toContainText("2 completed jobs");
  await expect(page.getByRole("group", { name: "Tom" })).toHaveCount(0);
});

test("a favourite is listed, and Prefer me reserves the client's next job", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.approvedCleaner();
  for (const client of [PRIYA, PRIYA]) await completedJob(world, cleaner, { client });
  const { clientId } = await completedJob(world, cleaner, { client: TOM });
  await cleaner.put(`/clients/${clientId}`, { favourite: true, preferMe: true }).expect(200);
  const page = await openApp(cleaner);
  await openTab(page, "Clients");

  const [priya, tom] = ["Priya", "Tom"].map((name) => page.getByRole("group", { name }));
  await expect(tom.getByRole("checkbox", { name: "Favourite" })).toBeChecked();
  await priya.getByRole("switch", { name: "Prefer me" }).click();
  await expect(priya.getByRole("switch")).toBeChecked();
  await inspect(page, "clients");
  expect((await world.postJob({ client: PRIYA })).preferredCleanerId).toBe(cleaner.id);

  await tom.getByRole("checkbox").click();
  await expect(tom.getByRole("checkbox")).not.toBeChecked();
  await expect(tom.getByRole("switch")).not.toBeChecked();
  await openTab(page, "Profile");
  await openTab(page, "Clients");
  await expect(tom).toHaveCount(0);
});

test("acceptance check 12: deletion is refused, with an explanation, while earnings are unpaid", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.approvedCleaner();
  await completedJob(world, cleaner, { payAmountMinor: 8550 });
  const page = await openApp(cleaner);
  await askToDelete(page);

  await expect(page.getByRole("dialog")).toContainText("$85.50 of your earnings is still unpaid");
  await inspect(page, "deletion refused");
  await button(page.getByRole("dialog"), /^Close$/).click();
  await openTab(page, "Earnings");
  await expect(total(page, "Pending $85.50")).toBeVisible();
});

test("Earnings shows pending, held, void and paid money, and the jobs in a payout", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.approvedCleaner();
  const page = await openApp(cleaner);
  await openTab(page, "Earnings");
  await expect(shown(page, "No earnings yet")).toBeVisible();
  await inspect(page, "earnings empty");

  await completedJob(world, cleaner, { client: PRIYA, payAmountMinor: 8000 });
  await completedJob(world, cleaner, { client: TOM, payAmountMinor: 112_345 });
  await world.advance(7 * DAY);
  const failed = { status: "failed", reason: "The bank was closed." };
  await recordResult(world, await runPayout(world), failed);
  await world.advance(HOUR);
  await recordResult(world, await runPayout(world), { status: "sent" });

  await completedJob(world, cleaner, { payAmountMinor: 9505, cleaningTypeId: "end_of_lease" });
  for (const [action, payAmountMinor, reason] of [
    ["dispute", 6000, "The oven was missed."],
    ["void-earning", 7000, "Booked twice by mistake."],
  ]) {
    const { id } = await completedJob(world, cleaner, { payAmountMinor });
    await world.operator.post(`/operator/jobs/${id}/${action}`, { reason }).expect(200);
  }

  await page.reload();
  await openTab(page, "Earnings");
  await expect(total(page, "Pending $95.05")).toBeVisible();
  await expect(total(page, "Paid $1,203.45")).toBeVisible();
  await expect(shown(page, "$60.00 is held")).toBeVisible();
  const weeks = shown(page, /^(This week|Last week|Week of .*)$/).locator("../..");
  await expect(weeks).toContainText(["$155.05", "$1,203.45"]);
  await inspect(page, "earnings");
  for (const note of ["Booked twice by mistake.", "Disputed: The oven", "Payable from"]) {
    await shown(page, note).scrollIntoViewIfNeeded();
  }
  await capture(page, "earnings rows");

  await button(page, /Sent/).click();
  await expect(shown(page, "Covers 2 jobs")).toBeVisible();
  await expect(shown(page, "Standard · Tom").locator("../..")).toContainText("$1,123.45");
  await inspect(page, "payout sent");
  await buttonWith(page, "Back").click();
  await button(page, /Failed/).click();
  await expect(shown(page, failed.reason)).toBeVisible();
  await inspect(page, "payout failed");
});
