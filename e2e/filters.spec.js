const { test, expect, button, buttonWith, inspect } = require("./support");
const { expectPay, jobIn, pin, postIn, quietCleaner, tile } = require("./support/home");

const ALL = ["$80", "$150", "$95", "$200"];
const radio = (page, name) => page.getByRole("radio", { name });
const checkbox = (page, group, name) =>
  page.getByRole("group", { name: group }).getByRole("checkbox", { name });

async function openNeighbourhood({ world, openApp }) {
  const cleaner = await quietCleaner(world);
  const jobs = [
    await postIn(world, "Surry Hills", 80, [1, 9], { durationMin: 60 }),
    await postIn(world, "Bondi", 150, [1, 13], { cleaningTypeId: "deep", durationMin: 180 }),
    await postIn(world, "Newtown", 95, [2, 9]),
    await postIn(world, "Mosman", 200, [3, 18], { cleaningTypeId: "deep", durationMin: 180 }),
  ];
  const page = await openApp(cleaner);
  await expect(page.getByText("4 jobs near you")).toBeVisible();
  return { page, cleaner, jobs };
}

/** Opens the sheet, clears it, makes choices, and applies them by the count that it promises. */
async function filter(page, choices, pay) {
  await button(page, /^Filters/).click();
  await page.getByRole("button", { name: "Clear", exact: true }).click();
  await choices();
  await buttonWith(page, `Show ${pay.length} job`).click();
  await expectPay(page, pay);
  await expect(button(page, /^Pin/)).toHaveCount(pay.length);
}

test("the day strip counts each day, and live events obey it", async ({ world, openApp }) => {
  const { page } = await openNeighbourhood({ world, openApp });
  await expect(radio(page, "Today, 0 jobs")).toBeVisible();
  await radio(page, "Tomorrow, 2 jobs").click();
  await expectPay(page, ["$80", "$150"]);

  await postIn(world, "Five Dock", 60, [2, 9]);
  await postIn(world, "Mascot", 70, [1, 11]);
  await expectPay(page, ["$80", "$70", "$150"]);
  await expect(pin(page, "$70")).toBeVisible();
  await expect(pin(page, "$60")).toHaveCount(0);
  await expect(radio(page, "Tomorrow, 3 jobs")).toBeChecked();
  await expect(radio(page, "Any day, 6 jobs")).toBeVisible();
});

test("each filter narrows the list and the map alike", async ({ world, openApp }) => {
  const { page, cleaner } = await openNeighbourhood({ world, openApp });
  await filter(page, () => radio(page, "Morning").click(), ["$80", "$95"]);
  await filter(page, () => radio(page, "Evening").click(), ["$200"]);
  await filter(page, () => radio(page, "Within 2 km").click(), ["$80"]);
  await filter(page, () => checkbox(page, "Type", "Deep").click(), ["$150", "$200"]);
  await filter(page, () => checkbox(page, "Suburbs", "Newtown").click(), ["$95"]);
  await filter(page, () => page.getByLabel("Minimum pay").fill("95,50"), ["$150", "$200"]);

  async function untilFive() {
    await radio(page, "Custom").click();
    await button(page, /^Until/).click();
    await page.getByRole("radio", { name: "5 pm", exact: true }).click();
    await inspect(page, "filters-custom-hours");
  }
  await filter(page, untilFive, ["$80", "$150", "$95"]);

  await world.heldJob(cleaner, jobIn(world, "Mascot", 90, [1, 14]));
  const fits = () => page.getByRole("switch", { name: "Fits my schedule" }).click();
  await filter(page, fits, ["$80", "$95", "$200"]);
});

test("sorts and filters are remembered, and hidden jobs are counted", async ({
  world,
  openApp,
}) => {
  const { page } = await openNeighbourhood({ world, openApp });
  await filter(page, () => radio(page, /^Distance/).click(), ["$80", "$95", "$150", "$200"]);
  await filter(page, () => radio(page, "Hourly rate").click(), ["$80", "$200", "$150", "$95"]);
  await filter(page, () => radio(page, /^Pay/).click(), ["$200", "$150", "$95", "$80"]);

  await buttonWith(page, "Filters").click();
  await expect(buttonWith(page, "Show 4 jobs")).toBeVisible();
  await inspect(page, "filters");
  await page.getByLabel("Minimum pay").fill("lots");
  await button(page, /^Show \d jobs/).click();
  await expect(page.getByText("Enter an amount").first()).toBeVisible();
  await page.getByLabel("Minimum pay").fill("500");
  await buttonWith(page, "Show 0 jobs").click();

  await page.reload();
  await expect(page.getByText("Your filters hide 4 jobs")).toBeVisible();
  await expect(buttonWith(page, "Filters, 1 on")).toBeVisible();
  await inspect(page, "filters-hide-all");
  await buttonWith(page, "Clear filters").click();
  await expectPay(page, ["$200", "$150", "$95", "$80"]);
});

test("the radius and the types are changed from the sheet", async ({ world, openApp }) => {
  const { page, cleaner } = await openNeighbourhood({ world, openApp });
  await buttonWith(page, "Filters").click();
  for (let km = 10; km > 4; km--) await buttonWith(page, "Smaller radius").click();
  await checkbox(page, "Cleaning that you do", "End of lease").click();
  await inspect(page, "filters-reach");
  await buttonWith(page, "Save and show jobs").click();

  await expectPay(page, ["$80", "$95"]);
  const { body } = await cleaner.get("/cleaner");
  expect(body.cleaner).toMatchObject({ radiusKm: 4, cleaningTypes: ["standard", "deep"] });
});

test("searching an area keeps to it, and says when it is out of reach", async ({
  world,
  openApp,
}) => {
  const { page } = await openNeighbourhood({ world, openApp });
  await pin(page, "$150").hover();
  for (let turn = 0; turn < 3; turn++) await page.mouse.wheel(0, -240);
  await expect(pin(page, "$80")).toHaveCount(0);
  await buttonWith(page, "Search this area").click();
  await expectPay(page, ["$150"]);
  await inspect(page, "filters-area");

  for (let drag = 0; drag < 6; drag++) {
    await page.mouse.move(300, 250);
    await page.mouse.down();
    await page.mouse.move(20, 250, { steps: 4 });
    await page.mouse.up();
  }
  await buttonWith(page, "Search this area").click();
  await expect(page.getByText("This area is outside your 10 km radius")).toBeVisible();
  await inspect(page, "filters-out-of-reach");
  await buttonWith(page, "Show jobs in every area").click();
  await expectPay(page, ALL);
});

test("a declined job is found under Declined, and brought back", async ({ world, openApp }) => {
  const { page, cleaner, jobs } = await openNeighbourhood({ world, openApp });
  await cleaner.post(`/jobs/${jobs[1].id}/decline`).expect(204);
  await page.reload();
  await expectPay(page, ["$80", "$95", "$200"]);

  await filter(page, () => page.getByRole("switch", { name: "Declined jobs" }).click(), ["$150"]);
  await inspect(page, "filters-declined");
  await buttonWith(page, "Bring back: Bondi").click();
  await expect(page.getByText("The Bondi job is back in your offers")).toBeVisible();
  await expect(tile(page, "Bondi")).toHaveCount(0);
  await buttonWith(page, "Back to offers").click();
  await expectPay(page, ALL);
});
