const { HOUR } = require("#rules");
const { earningsOf } = require("../server/__tests__/money/support");
const { operatorView } = require("../server/__tests__/work/support");
const { test, expect, button, choosePhoto, capture, inspect, northOf } = require("./support");
const { expectStep, openJobAt, openNextJob, standAt } = require("./support/work");

const expectStatus = (world, job, status) =>
  expect.poll(async () => (await operatorView(world, job)).status).toBe(status);
const storedText = (page) => page.evaluate(() => JSON.stringify(localStorage));

async function gatherProof(page, job) {
  for (const name of job.checklist) await page.getByRole("checkbox", { name, exact: true }).click();
  await choosePhoto(page, "Choose an after-photo");
  await expect(page.getByRole("img", { name: "After-photo 1" })).toBeVisible();
}

async function loseConnection(page) {
  await page.waitForFunction(async () => (await navigator.serviceWorker.ready).active);
  await expect.poll(() => page.evaluate(async () => Boolean(await caches.match("/")))).toBe(true);
  await page.context().setOffline(true);
  await expect(page.getByText("No connection", { exact: true })).toBeVisible();
}

test("acceptance check 7: Arrived 500 m away is refused with the distance", async ({
  world,
  openApp,
}) => {
  const { page, job } = await openJobAt(world, openApp, "accepted");
  const operator = await world.operator.connect();
  await inspect(page, "job-accepted");

  await standAt(page, northOf(job, 0.5));
  await button(page, "Mark En route").click();
  await expectStep(page, "En route");
  expect(await operator.next("location")).toMatchObject({ jobId: job.id });

  await button(page, "Mark Arrived").click();
  await expect(page.getByText("You are 500 m from the job.")).toBeVisible();
  await capture(page, "job-too-far");
  await expectStatus(world, job, "en_route");

  await standAt(page, northOf(job, 0.15));
  await button(page, "Mark Arrived").click();
  await expectStep(page, "Arrived");
  await expectStatus(world, job, "arrived");
  expect((await operatorView(world, job)).flags).toEqual([]);
});

test("with location denied, Arrived asks first and is flagged", async ({ world, openApp }) => {
  const { page, job } = await openJobAt(world, openApp, "en_route", { permissions: [] });
  await button(page, "Mark Arrived").click();
  await expect(page.getByText("Are you at the address?")).toBeVisible();
  await inspect(page, "job-confirm");
  await button(page, "Yes, I have arrived").click();
  await expectStatus(world, job, "arrived");
  expect((await operatorView(world, job)).flags).toEqual(["unverified_arrival"]);
});

test("Navigate opens directions, and En route waits for its time", async ({ world, openApp }) => {
  const fields = { startAt: world.inHours(30) };
  const { page, job } = await openJobAt(world, openApp, "accepted", { fields });
  await expect(button(page, "Mark En route")).toBeDisabled();
  await expect(page.getByText(/^En route opens /)).toBeVisible();
  await capture(page, "job-early");

  await page.evaluate(() => (window.open = (url) => (window.opened = url)));
  await button(page, "Navigate").click();
  expect(await page.evaluate(() => window.opened)).toContain(`destination=${job.lat},${job.lng}`);
});

test("acceptance check 8: Complete needs proof, and earns the pay shown", async ({
  world,
  openApp,
}) => {
  const fields = { payAmountMinor: 8450 };
  const { page, job, cleaner } = await openJobAt(world, openApp, "in_progress", { fields });
  await button(page, "Complete job").click();
  await expect(page.getByText(/add at least one after-photo and tick every task/)).toBeVisible();
  await capture(page, "job-no-proof");

  await choosePhoto(page, "Choose an after-photo", Buffer.from("not a photo"));
  await expect(page.getByText("That is not a photo we can read.")).toBeVisible();
  await gatherProof(page, job);
  await inspect(page, "job-proof");
  await expectStatus(world, job, "in_progress");

  await button(page, "Complete job").click();
  await expect(page.getByText("$84.50 was added to your earnings.")).toBeVisible();
  expect(await earningsOf(cleaner)).toMatchObject([{ amountMinor: 8450, status: "pending" }]);
  await page.getByRole("switch", { name: "Favourite client" }).click();
  await expect
    .poll(async () => (await cleaner.get("/clients")).body.clients)
    .toMatchObject([{ firstName: "Priya", favourite: true }]);
  await inspect(page, "job-completed");
  expect(await storedText(page)).not.toContain(job.addressFull);

  await button(page, "See earnings").click();
  await expect(page.getByText("$84.50").filter({ visible: true }).first()).toBeVisible();
  await expect(page.getByText("Pending").filter({ visible: true }).first()).toBeVisible();
});

test("acceptance check 10: a step taken with no connection is sent later", async ({
  world,
  openApp,
}) => {
  const { page, job } = await openJobAt(world, openApp, "arrived");
  await loseConnection(page);
  await button(page, "Mark In progress").click();
  await expectStep(page, "In progress");
  await expect(page.getByText("No connection · 1 change waiting")).toBeVisible();
  await inspect(page, "job-no-connection");
  await expectStatus(world, job, "arrived");

  await world.advance(HOUR);
  await page.context().setOffline(false);
  await expectStatus(world, job, "in_progress");
  await expect(page.getByText(/waiting|No connection/).filter({ visible: true })).toHaveCount(0);
  const { startedAt } = await operatorView(world, job);
  expect(Date.parse(startedAt)).toBeLessThan(world.now() - HOUR / 2);
});

test("acceptance check 10: a whole job survives reloads with no connection", async ({
  world,
  openApp,
}) => {
  const { page, job, cleaner } = await openJobAt(world, openApp, "accepted");
  await standAt(page, job);
  await loseConnection(page);
  for (const name of ["Mark En route", "Mark Arrived", "Mark In progress"]) {
    await button(page, name).click();
  }
  await gatherProof(page, job);

  await page.reload();
  await expect(page.getByText("No connection · 3 changes waiting")).toBeVisible();
  await openNextJob(page);
  await expect(page.getByText(job.addressFull)).toBeVisible();
  await expect(page.getByText(job.accessNotes)).toBeVisible();
  await button(page, "Complete job").click();
  await expect(page.getByText("Saved on this phone")).toBeVisible();
  await capture(page, "job-completed-unsent");

  await page.reload();
  await expect(page.getByText("No connection · 5 changes waiting")).toBeVisible();
  await page.context().setOffline(false);
  await expectStatus(world, job, "completed");
  const { events, proof } = await operatorView(world, job);
  expect(events).toHaveLength(5);
  expect(proof.photoUrls).toHaveLength(1);
  expect(await earningsOf(cleaner)).toHaveLength(1);
});

test("acceptance check 10: work applies once when the replay is cut short", async ({
  world,
  openApp,
}) => {
  const { page, job, cleaner } = await openJobAt(world, openApp, "arrived");
  await loseConnection(page);
  await button(page, "Mark In progress").click();
  await gatherProof(page, job);
  await button(page, "Complete job").click();
  await expect(page.getByText("No connection · 3 changes waiting")).toBeVisible();

  // The server takes the photo, and the connection goes before its answer comes back.
  await page.evaluate(() => {
    const realFetch = window.fetch;
    window.fetch = async (url, options) => {
      const response = await realFetch(url, options);
      if (!String(url).endsWith("/proof")) return response;
      window.fetch = realFetch;
      return new Promise((_resolve, reject) =>
        window.addEventListener("offline", () => reject(new TypeError("Failed to fetch"))),
      );
    };
  });
  await page.context().setOffline(false);
  await expect.poll(async () => (await operatorView(world, job)).proof).not.toBeNull();
  await page.context().setOffline(true);
  await expect(page.getByText("No connection · 2 changes waiting")).toBeVisible();

  await page.context().setOffline(false);
  await expect(page.getByText("$80.00 was added to your earnings.")).toBeVisible();
  expect((await operatorView(world, job)).proof.photoUrls).toHaveLength(1);
  expect(await earningsOf(cleaner)).toHaveLength(1);
});

test("a refused step says why, and can be retried or discarded", async ({ world, openApp }) => {
  const { page, job } = await openJobAt(world, openApp, "arrived");
  const json = { error: "invalid_move", message: "That cannot be done now." };
  await page.route("**/events", (route) => route.fulfill({ status: 409, json }), { times: 2 });
  await button(page, "Mark In progress").click();
  await expect(page.getByText(json.message)).toBeVisible();
  await expectStep(page, "Arrived");
  await inspect(page, "job-refused");

  await button(page, "Discard").click();
  await button(page, "Discard change").click();
  await button(page, "Mark In progress").click();
  await button(page, "Retry").click();
  await expectStatus(world, job, "in_progress");
});

test("cancelling says that it counts, needs a reason, and takes the address", async ({
  world,
  openApp,
}) => {
  const { page, job, cleaner } = await openJobAt(world, openApp, "accepted");
  expect(await storedText(page)).toContain(job.addressFull);
  await button(page, "Cancel job").click();
  await expect(page.getByText("This counts as a late cancellation")).toBeVisible();
  await button(page, "Yes, cancel job").click();
  await expect(page.getByText("Say why you are cancelling.")).toBeVisible();
  await inspect(page, "job-cancel");

  await page.getByRole("textbox", { name: "Reason" }).fill("My car broke down");
  await button(page, "Yes, cancel job").click();
  await expect(page.getByText("You cancelled this job")).toBeVisible();
  await expect(page.getByText(job.addressFull)).toHaveCount(0);
  await expect.poll(() => storedText(page)).not.toContain(job.addressFull);
  expect((await cleaner.get("/cleaner")).body.cleaner.lateCancellations).toBe(1);
  await capture(page, "job-cancelled");
});

test("work on a job that the client cancelled meanwhile still arrives", async ({
  world,
  openApp,
}) => {
  const { page, job } = await openJobAt(world, openApp, "arrived");
  await loseConnection(page);
  await world.operator.post(`/operator/jobs/${job.id}/cancel`, { reason: "Plans changed" });
  await button(page, "Mark In progress").click();
  await gatherProof(page, job);

  await page.context().setOffline(false);
  await expect(page.getByText("Priya cancelled this job").first()).toBeVisible();
  await expect
    .poll(() => operatorView(world, job))
    .toMatchObject({
      flags: ["work_after_cancellation"],
      proof: { photoUrls: [expect.any(String)] },
    });
  await expect(page.getByText(job.addressFull)).toHaveCount(0);
  expect(await storedText(page)).not.toContain(job.accessNotes);
  await capture(page, "job-cancelled-by-client");
});

test("an overdue job says so, and can still be started", async ({ world, openApp }) => {
  const { page, job } = await openJobAt(world, openApp, "accepted");
  await world.advance(1.6 * HOUR);
  await page.reload();
  await openNextJob(page);
  await expect(page.getByText("This job is overdue")).toBeVisible();
  await capture(page, "job-overdue");
  await button(page, "Mark En route").click();
  await expectStatus(world, job, "en_route");
});

test("the demo's control moves the cleaner to the job", async ({ world, openApp }) => {
  const json = { demo: true, cleaners: [], cities: [] };
  const { page, job } = await openJobAt(world, openApp, "en_route");
  await expect(button(page, "Demo: move me to the job")).toHaveCount(0);
  await page.route("**/api/v1/{health,demo}", (route) => route.fulfill({ json }));
  await page.reload();
  await openNextJob(page);
  await capture(page, "job-demo");
  await button(page, "Demo: move me to the job").click();
  await button(page, "Mark Arrived").click();
  await expectStatus(world, job, "arrived");
  expect((await operatorView(world, job)).flags).toEqual([]);
});
