const { test, expect, button, openTab, capture, inspect } = require("./support");

const bannerOf = (page) => page.getByRole("alert", { name: "Notification" });

async function openOnline(world, openApp, cleaner) {
  const page = await openApp(cleaner ?? (await world.onlineCleaner()));
  await expect(page.getByText("You're online")).toBeVisible();
  return page;
}

/** Posts one more job. Its alert standing alone shows that nothing before it raised one. */
async function expectNoEarlierAlert(world, page) {
  await world.postJob({ suburb: "Glebe", payAmountMinor: 15000 });
  await expect(bannerOf(page)).toContainText("Glebe");
  await button(page, "Dismiss notification").click();
  expect(await bannerOf(page).count()).toBe(0);
}

test("acceptance check 4: a new job nearby notifies, and the tap opens its details", async ({
  world,
  openApp,
}) => {
  const page = await openOnline(world, openApp);
  await world.postJob({ cleaningTypeId: "deep", payAmountMinor: 12550 });
  const facts = [/Deep/, /\d:\d\d/, /Surry Hills/, /\d\.\d km/, /\$125\.50/];
  for (const fact of facts) await expect(bannerOf(page)).toContainText(fact);
  await expect(bannerOf(page)).not.toContainText("Example Street");
  await capture(page, "alert-offer");

  await bannerOf(page)
    .getByRole("button", { name: /New job/ })
    .click();
  await expect(page.getByRole("button", { name: /^Accept/ })).toBeVisible();
  for (const fact of facts)
    await expect(page.getByText(fact).filter({ visible: true }).first()).toBeVisible();
  await expect(bannerOf(page)).toBeHidden();
});

test("a burst is one alert, which follows its jobs until the last has gone", async ({
  world,
  openApp,
}) => {
  const page = await openOnline(world, openApp);
  const jobs = await Promise.all(
    [7000, 9000].map((payAmountMinor) => world.postJob({ payAmountMinor })),
  );
  const cancel = (job) =>
    world.operator.post(`/operator/jobs/${job.id}/cancel`, { reason: "Moved" }).expect(200);
  await expect(bannerOf(page)).toContainText("2 new jobs near you");
  await capture(page, "alert-group");
  await cancel(jobs[1]);
  await expect(bannerOf(page)).toContainText("New job: $70");
  await cancel(jobs[0]);
  await expect(bannerOf(page)).toBeHidden();
});

test("jobs that were waiting when the cleaner went online are listed, not alerted", async ({
  world,
  openApp,
}) => {
  await world.postJob();
  const page = await openApp(await world.approvedCleaner());
  await page.getByRole("switch", { name: "Online" }).click();
  await expect(page.getByText("Surry Hills").first()).toBeVisible();
  await expectNoEarlierAlert(world, page);
});

test("a job posted during a network drop alerts on reconnect, and never again", async ({
  world,
  openApp,
}) => {
  const page = await openOnline(world, openApp);
  await page.context().setOffline(true);
  await expect(page.getByText("Online, no signal")).toBeVisible();
  await world.postJob();
  await page.context().setOffline(false);
  await expect(bannerOf(page)).toContainText("Surry Hills");
  await button(page, "Dismiss notification").click();

  await page.reload();
  await openTab(page, "Earnings");
  await page.context().setOffline(true);
  await expect(page.getByText(/No connection/).first()).toBeVisible();
  await page.context().setOffline(false);
  await expect(page.getByText(/No connection/).filter({ visible: true })).toHaveCount(0);
  await expectNoEarlierAlert(world, page);
});

test("a held job cancelled while the app was closed alerts when it opens", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const job = await world.heldJob(cleaner);
  const page = await openOnline(world, openApp, cleaner);
  await page.goto("about:blank");
  await world.operator
    .post(`/operator/jobs/${job.id}/cancel`, { reason: "Plans changed" })
    .expect(200);
  await page.goto(world.url);
  await expect(bannerOf(page)).toContainText("Your client cancelled");
  await inspect(page, "alert-cancelled");
  await bannerOf(page)
    .getByRole("button", { name: /cancelled/ })
    .click();
  await expect(page.getByText("Plans changed").first()).toBeVisible();
});

test("alert settings are checked, kept on the server and obeyed", async ({ world, openApp }) => {
  const cleaner = await world.onlineCleaner();
  const page = await openOnline(world, openApp, cleaner);
  await openTab(page, "Profile");
  await page.getByRole("button", { name: /Alerts|Notification/ }).click();
  await expect(button(page, "Save")).toBeVisible();
  await capture(page, "alert-settings");

  await page.getByRole("checkbox", { name: "Sun" }).click();
  await page.getByRole("switch", { name: "Quiet hours" }).click();
  await page.getByRole("button", { name: /^From/ }).click();
  await page.getByRole("radio", { name: "9 pm" }).click();
  await page.getByRole("radio", { name: ":30" }).click();
  await page.getByLabel("Minimum pay").fill("lots");
  await button(page, "Save").click();
  await expect(page.getByText("Enter an amount, such as 80.")).toBeVisible();
  await inspect(page, "alert-settings-error");

  await page.getByLabel("Minimum pay").fill("95,50");
  await button(page, "Back").click();
  await expect(page.getByRole("dialog")).toContainText("Discard your changes?");
  await inspect(page, "alert-settings-discard");
  await button(page, "Keep editing").click();
  await button(page, "Save").click();
  await expect(page.getByText("Alert settings saved")).toBeVisible();
  await expect(page.getByRole("tab", { name: "Home" })).toBeVisible();
  expect((await cleaner.get("/cleaner/alerts")).body.alerts).toEqual({
    enabled: true,
    minPayMinor: 9550,
    workingDays: [1, 2, 3, 4, 5, 6],
    workingHours: null,
    quietHours: "21:30-07:00",
  });

  await cleaner
    .put("/cleaner/alerts", { quietHours: null, workingDays: [1, 2, 3, 4, 5, 6, 7] })
    .expect(200);
  await world.postJob({ payAmountMinor: 9500 });
  await expectNoEarlierAlert(world, page);
});

test("a test alert can be sent from the settings", async ({ world, openApp }) => {
  const page = await openApp(await world.approvedCleaner());
  await openTab(page, "Profile");
  await page.getByRole("button", { name: /Alerts|Notification/ }).click();
  await button(page, "Send a test alert").click();
  await expect(bannerOf(page)).toContainText("Alerts are working");
});
