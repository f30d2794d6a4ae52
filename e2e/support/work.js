/** Scenes for tests of doing a job. */
const { expect } = require("@playwright/test");
const { advanceTo } = require("../../server/__tests__/work/support");

const standAt = (page, { lat, lng }) =>
  page.context().setGeolocation({ latitude: lat, longitude: lng, accuracy: 10 });

const expectStep = (page, name) =>
  expect(page.getByRole("img", { name: new RegExp(`of 5: ${name}$`) })).toBeVisible();

const openNextJob = (page) => page.getByRole("button", { name: /^Your job\./ }).click();

/** A cleaner with the switch off, looking at a job that starts within the hour and is at `status`. */
async function openJobAt(world, openApp, status, { fields, ...options } = {}) {
  const cleaner = await world.onlineCleaner();
  const held = await world.heldJob(cleaner, {
    startAt: world.inHours(1),
    accessNotes: "Side gate. The key is in the lockbox, code 4821.",
    notes: "The dog is friendly. Please use the products under the sink.",
    ...fields,
  });
  const job = await advanceTo(cleaner, held, status);
  await cleaner.put("/cleaner/online", { online: false }).expect(200);
  const page = await openApp(cleaner, options);
  await openNextJob(page);
  await expect(page.getByText(job.addressFull)).toBeVisible();
  return { cleaner, job, page };
}

module.exports = { standAt, expectStep, openNextJob, openJobAt };
