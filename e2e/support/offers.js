/** Steps that the tests of accepting and planning share. */
const { addDays, instantAt, localTime } = require("#rules");
const { expect, shown } = require(".");

const ZONE = "Australia/Sydney";

/** A time on Sydney's clock, such as "9:30", so many days from today. */
function sydneyTime(world, time, daysAhead = 2) {
  const [hour, minute] = time.split(":").map(Number);
  const day = addDays(localTime(world.now(), ZONE).day, daysAhead);
  return new Date(instantAt(day, hour * 60 + minute, ZONE)).toISOString();
}

const heading = (page, name) => page.getByRole("heading", { name, exact: true });

const offerRow = (page, suburb) =>
  page.getByRole("button", { name: new RegExp(`^\\$[\\d,.]+, ${suburb},`) });

async function openOffer(page, suburb) {
  await offerRow(page, suburb).click();
  await expect(heading(page, "Your day")).toBeVisible();
}

/** The held job's screen is the one that shows the street. */
async function expectHeldJob(page, job) {
  await expect(heading(page, "Job details")).toBeHidden();
  await expect(shown(page, job.addressFull)).toBeVisible();
}

async function expectGoneThenHome(page, reason) {
  await expect(
    page.getByRole("alert").filter({ hasText: `Job no longer available${reason}` }),
  ).toBeVisible();
  await expect(heading(page, "Job details")).toBeHidden();
  await expect(page.getByRole("switch", { name: "Online" })).toBeVisible();
}

const holderOf = async (world, { id }) =>
  (await world.operator.get(`/operator/jobs/${id}`).expect(200)).body.job.cleanerId;

/** Opens the app with a `deafen()` that makes it miss events, as on a poor connection. */
async function openDeafenable(openApp, cleaner) {
  let deaf = false;
  const page = await openApp(cleaner);
  await page.routeWebSocket(/socket\.io/, (socket) => {
    socket.connectToServer().onMessage((frame) => {
      const isEvent = String(frame).startsWith("42");
      if (!(deaf && isEvent)) socket.send(frame);
    });
  });
  await page.reload();
  return { page, deafen: () => void (deaf = true) };
}

module.exports = {
  sydneyTime,
  heading,
  offerRow,
  openOffer,
  expectHeldJob,
  expectGoneThenHome,
  holderOf,
  openDeafenable,
};
