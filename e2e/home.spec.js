const { MINUTE } = require("#rules");
const {
  test,
  expect,
  button,
  buttonWith,
  expectAccessible,
  inspect,
  SYDNEY,
  northOf,
} = require("./support");
const home = require("./support/home");

const { expectPay, jobIn, listedPay, offerList, pin, postIn, quietCleaner, tile, tiles } = home;
const EMPTY = "No jobs in your area right now — stay online to be notified";

async function takeByAnother(world, { id, version }) {
  const rival = await world.onlineCleaner();
  await rival.post(`/jobs/${id}/accept`, { version }).expect(200);
}

test("acceptance check 2: going online shows nearby jobs of the cleaner's types", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.approvedCleaner({ cleaningTypes: ["standard", "deep"] });
  await postIn(world, "Bondi", 150, [2, 9], { cleaningTypeId: "deep" });
  await postIn(world, "Newtown", 95, [2, 9]);
  await postIn(world, "Mosman", 120, [1, 14]);
  await postIn(world, "Mascot", 300, [2, 9], { cleaningTypeId: "end_of_lease" });
  await postIn(world, "Hornsby", 400, [2, 9], northOf(SYDNEY, 20));

  const page = await openApp(cleaner);
  await expect(page.getByText("Ready to work?")).toBeVisible();
  await expect(button(page, /^Pin/)).toHaveCount(0);
  await inspect(page, "home-offline");

  await page.getByRole("switch", { name: "Online" }).click();
  await expectPay(page, ["$120", "$95", "$150"]);
  await expect(tiles(page).first()).toBeInViewport({ ratio: 0.99 });
  for (const pay of ["$120", "$95", "$150"]) await expect(pin(page, pay)).toBeVisible();
  await expect(button(page, /^Pin/)).toHaveCount(3);
  await expect(page.getByRole("img", { name: "Your position" })).toBeVisible();
  await expect(page.getByText("Example Street")).toHaveCount(0);
  await inspect(page, "home-online");

  await page.getByRole("switch", { name: "Online" }).click();
  await expect(page.getByText("Ready to work?")).toBeVisible();
  await expect(button(page, /^Pin/)).toHaveCount(0);
});

test("an offer appears, changes and leaves with no request for the list", async ({
  world,
  openApp,
}) => {
  const page = await openApp(await quietCleaner(world));
  await expect(page.getByText(EMPTY)).toBeVisible();
  await expect(page.getByText("You're online")).toBeVisible();
  await inspect(page, "home-empty");
  await page.route(/v1\/jobs\?/, (route) => route.abort());

  const job = await postIn(world, "Newtown", 95, [2, 9]);
  await expectPay(page, ["$95"]);
  await expect(pin(page, "$95")).toBeVisible();

  const edit = world.operator.patch(`/operator/jobs/${job.id}`, { payAmountMinor: 11_000 });
  const { body } = await edit.expect(200);
  await expectPay(page, ["$110"]);
  await expect(pin(page, "$110")).toBeVisible();

  await takeByAnother(world, body.job);
  await expect(page.getByText(EMPTY)).toBeVisible();
  await expect(pin(page, "$110")).toHaveCount(0);
});

test("after a network drop, the job taken is gone and the job posted is there", async ({
  world,
  openApp,
}) => {
  const taken = await postIn(world, "Newtown", 95, [2, 9]);
  await postIn(world, "Bondi", 150, [2, 10]);
  const page = await openApp(await quietCleaner(world));
  await expectPay(page, ["$95", "$150"]);

  await page.context().setOffline(true);
  await expect(page.getByText("Updated a moment ago")).toBeVisible();
  await takeByAnother(world, taken);
  await postIn(world, "Mosman", 120, [2, 11]);
  await inspect(page, "home-no-connection");
  await expectPay(page, ["$95", "$150"]);

  await page.context().setOffline(false);
  await expectPay(page, ["$150", "$120"]);
  await expect(pin(page, "$120")).toBeVisible();
  await expect(pin(page, "$95")).toHaveCount(0);
  await expect(page.getByText(/^Updated/)).toHaveCount(0);
});

test("loading, a failed load and a failed refresh each look different", async ({
  world,
  openApp,
}) => {
  await postIn(world, "Newtown", 95, [2, 9]);
  const cleaner = await quietCleaner(world);
  const gate = { failing: true };
  const opened = new Promise((resolve) => (gate.open = resolve));
  const page = await openApp(cleaner);
  await page.route(/\/jobs(\?sort|\/summary)/, async (route) => {
    await opened;
    await (gate.failing ? route.fulfill({ status: 503, json: {} }) : route.continue());
  });
  await page.reload();

  await expect(page.getByRole("progressbar", { name: "Loading jobs" })).toBeVisible();
  await inspect(page, "home-loading");
  gate.open();
  await expect(page.getByText("Couldn't load jobs")).toBeVisible();
  await inspect(page, "home-failed");
  gate.failing = false;
  await buttonWith(page, "Try again").click();
  await expectPay(page, ["$95"]);

  gate.failing = true;
  await cleaner.put("/cleaner", { radiusKm: 12 }).expect(200);
  await expect(page.getByText("Updated a moment ago")).toBeVisible();
  await expectPay(page, ["$95"]);
  await inspect(page, "home-stale");
  gate.failing = false;
  await buttonWith(page, "Refresh the list").click();
  await expect(page.getByText("Soonest first")).toBeVisible();
});

test("rows hold still under a finger", async ({ world, openApp }) => {
  const first = await postIn(world, "Newtown", 95, [2, 9]);
  await postIn(world, "Bondi", 150, [2, 10]);
  const page = await openApp(await quietCleaner(world), { hasTouch: true });
  await expectPay(page, ["$95", "$150"]);
  await expect(page.getByText("You're online")).toBeVisible();
  await tile(page, "Bondi").click({ trial: true });
  const before = await tile(page, "Bondi").boundingBox();

  const screen = await page.context().newCDPSession(page);
  const touch = (type, touchPoints) =>
    screen.send("Input.dispatchTouchEvent", { type, touchPoints });
  await touch("touchStart", [{ x: before.x + 60, y: before.y + 20 }]);
  for (const dollars of [60, 70, 80]) await postIn(world, "Mosman", dollars, [1, dollars / 10]);
  await takeByAnother(world, first);

  await expect(buttonWith(page, "3 new")).toBeVisible();
  await expect(tile(page, "Newtown")).toBeDisabled();
  await expect(tile(page, "Newtown")).toHaveAccessibleName(/^No longer available/);
  expect(await tile(page, "Bondi").boundingBox()).toEqual(before);
  await inspect(page, "home-under-finger");

  await touch("touchCancel", []);
  await expectPay(page, ["$60", "$70", "$80", "$150"]);
  await expect(buttonWith(page, "3 new")).toHaveCount(0);
});

test("pins and rows select each other, and clusters open up", async ({ world, openApp }) => {
  await postIn(world, "Newtown", 95, [2, 9]);
  await postIn(world, "Mosman", 120, [2, 10]);
  await postIn(world, "Mosman", 130, [3, 10]);
  await postIn(world, "Bondi", 150, [4, 9]);
  await postIn(world, "Bondi", 160, [4, 12], { lng: 151.2757 });
  const page = await openApp(await quietCleaner(world));
  const selected = offerList(page).locator("[aria-current]");

  await pin(page, "2 jobs, up to $130").click();
  await expect.poll(async () => (await listedPay(page)).slice(0, 2)).toEqual(["$120", "$130"]);
  await expect(selected).toHaveText([/\$120/, /\$130/]);
  await inspect(page, "home-pin-selected");

  await buttonWith(page, "Show on map: Newtown").click();
  await expect(pin(page, "$95")).toHaveAttribute("aria-pressed", "true");
  await expect(selected).toHaveText([/Newtown/]);

  await buttonWith(page, "2 jobs, zoom in").click();
  await expect(pin(page, "$150")).toBeVisible();
  await expect(pin(page, "$160")).toBeVisible();
  await expect(pin(page, "$95")).toHaveCount(0);
  await inspect(page, "home-zoomed");
  await buttonWith(page, "Recentre the map").click();
  await expect(pin(page, "$95")).toBeVisible();
});

test("the sheet stays where it is dragged, also behind another screen", async ({
  world,
  openApp,
}) => {
  await postIn(world, "Newtown", 95, [2, 9]);
  const page = await openApp(await quietCleaner(world));
  const header = page.getByText("1 job near you");
  async function restingTop() {
    await header.click({ trial: true });
    return Math.round((await header.boundingBox()).y);
  }
  await expect(tile(page, "Newtown")).toBeInViewport();
  const half = await restingTop();

  await tile(page, "Newtown").click();
  await expect(button(page, /^Accept/)).toBeVisible();
  await expectAccessible(page);
  await buttonWith(page, "Back").click();
  await expectAccessible(page);
  expect(await restingTop()).toBe(half);

  await header.hover();
  await page.mouse.down();
  await page.mouse.move(100, 140, { steps: 12 });
  await page.mouse.up();
  await expect(page.getByRole("button", { name: /1 job near you/, expanded: true })).toBeVisible();
  await expect.poll(restingTop).toBeLessThan(160);

  await header.hover();
  await page.mouse.down();
  await page.mouse.move(100, 600, { steps: 40 });
  await expect.poll(async () => Math.abs((await header.boundingBox()).y - 600)).toBeLessThan(40);
  await page.mouse.move(100, 770, { steps: 12 });
  await page.mouse.up();
  await expect.poll(restingTop).toBeGreaterThan(730);
  await expect(header).toBeInViewport();
  await expect(tile(page, "Newtown")).not.toBeInViewport();
});

test("the list pages to its end, and the map has every job from the start", async ({
  world,
  openApp,
}) => {
  const all = Array.from({ length: 119 }, (_, index) => 101 + index);
  for (const dollars of all) {
    const startAt = new Date(Date.parse(world.inHours(30)) + dollars * 10 * MINUTE).toISOString();
    await postIn(world, "Newtown", dollars, [2, 9], { startAt });
  }
  await postIn(world, "Mosman", 999, [9, 9]);
  const page = await openApp(await quietCleaner(world));
  await expect(page.getByText("120 jobs near you")).toBeVisible();

  await pin(page, "$999").click();
  await expect(tiles(page).first()).toContainText("$999");
  await page.mouse.click(30, 200);
  await expect(tiles(page).first()).toContainText("$101");

  await page.getByText("120 jobs near you").click();
  const seen = new Set();
  await expect(async () => {
    for (const pay of await listedPay(page)) seen.add(pay);
    await offerList(page).evaluate((list) => (list.scrollTop += 600));
    expect(seen.has("$999")).toBe(true);
  }).toPass({ intervals: [150], timeout: 90_000 });
  expect([...seen]).toEqual([...all, 999].map((dollars) => `$${dollars}`));
  expect(await tiles(page).count()).toBeLessThan(60);

  await postIn(world, "Bondi", 50, [1, 6]);
  await buttonWith(page, "1 new").click();
  await expect(tile(page, "Bondi")).toBeInViewport();
});

test("each row says how it fits, and a small phone shows all that matters", async ({
  world,
  openApp,
}) => {
  const cleaner = await quietCleaner(world);
  await postIn(world, "Bondi", 150, [1, 10.5], { cleaningTypeId: "end_of_lease" });
  await postIn(world, "Mosman", 120, [1, 11.5], { lat: -33.81, lng: 151.26, bedrooms: 0 });
  await postIn(world, "Five Dock", 88, [1, 15], { preferredCleanerId: cleaner.id });
  const page = await openApp(cleaner, { viewport: { width: 320, height: 568 } });
  await expect(tile(page, "Bondi")).toContainText("Fits your schedule");

  await world.heldJob(cleaner, jobIn(world, "Mascot", 90, [1, 9]));
  await expect(tile(page, "Bondi")).toContainText("Clashes with 9:00 am in Mascot");
  await expect(tile(page, "Mosman")).toContainText("Tight after 9:00 am in Mascot");
  await expect(tile(page, "Five Dock")).toContainText("Fits your schedule");

  const essentials = [
    page.getByRole("switch", { name: "Online" }),
    button(page, /Next: Tomorrow 9:00 am · Mascot/),
    page.getByRole("img", { name: "Your position" }),
    tiles(page).first(),
  ];
  for (const part of essentials) await expect(part).toBeInViewport({ ratio: 0.99 });
  await inspect(page, "home-fit");
  await page.getByText("3 jobs near you").click();
  await expect(tile(page, "Mosman")).toBeInViewport();
  await inspect(page, "home-expanded");
});

test("the map and the list work across the 180° meridian", async ({ world, openApp }) => {
  const cleaner = await quietCleaner(world, { at: { lat: -16.8, lng: 179.99 } });
  const { currency } = (await cleaner.get("/cleaner")).body.cleaner;
  const post = (suburb, lng, payAmountMinor) =>
    world.postJob({ suburb, lat: -16.8, lng, payAmountMinor, currency });
  await post("Wairiki", 179.95, 7000);
  await post("Somosomo", -179.96, 9000);

  const page = await openApp(cleaner);
  await expect(tiles(page)).toHaveCount(2);
  const middle = async (part) => (await part.boundingBox()).x;
  const me = await middle(page.getByRole("img", { name: "Your position" }));
  expect(await middle(pin(page, "$70"))).toBeLessThan(me);
  expect(await middle(pin(page, "$90"))).toBeGreaterThan(me);

  await buttonWith(page, "Zoom out").click();
  await buttonWith(page, "Search this area").click();
  await expect(page.getByText("2 jobs here")).toBeVisible();
});

test("before approval there are no jobs, and Home says why", async ({ world, openApp }) => {
  await postIn(world, "Newtown", 95, [2, 9]);
  const cleaner = await world.pendingCleaner();
  const page = await openApp(cleaner);
  await expect(page.getByText("We're checking your details")).toBeVisible();
  await expect(button(page, /^Pin/)).toHaveCount(0);
  await inspect(page, "home-pending");

  const review = { status: "rejected", reason: "The photo of your ID is blurred." };
  await world.review(cleaner, review);
  await expect(page.getByText(review.reason)).toBeVisible();
  await inspect(page, "home-rejected");
});
