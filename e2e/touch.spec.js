/** The browser's controls are the app's own, so each way of working them is tried here. */
const { test, expect, button, buttonWith } = require("./support");
const { expectPay, pin, postIn, quietCleaner, tile } = require("./support/home");

async function openHome(world, openApp, options) {
  await postIn(world, "Newtown", 95, [1, 9]);
  await postIn(world, "Bondi", 150, [2, 9]);
  const page = await openApp(await quietCleaner(world), options);
  await expectPay(page, ["$95", "$150"]);
  return page;
}

async function middleOf(part) {
  await part.click({ trial: true });
  const { x, y, width, height } = await part.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

test("a control dims while it is held, and does nothing if let go elsewhere", async ({
  world,
  openApp,
}) => {
  const page = await openHome(world, openApp);
  const row = tile(page, "Newtown");
  await row.hover();
  await expect(row).toHaveCSS("opacity", "1");
  await page.mouse.down();
  await expect(row).toHaveCSS("opacity", "0.7");
  await page.mouse.move(200, 20);
  await page.mouse.up();
  await expect(row).toHaveCSS("opacity", "1");
  await expect(button(page, "Back")).toHaveCount(0);
});

test("Enter and Space each work a control once", async ({ world, openApp }) => {
  const page = await openHome(world, openApp);
  await page.getByRole("radio", { name: /^Tomorrow/ }).press("Enter");
  await expectPay(page, ["$95"]);

  await button(page, "Filters, 1 on").press("Space");
  const fits = page.getByRole("switch", { name: "Fits my schedule" });
  await fits.press("Space");
  await expect(fits).toBeChecked();
  await fits.press("Enter");
  await expect(fits).not.toBeChecked();
  await button(page, "Larger radius").press("Enter");
  await expect(page.getByRole("dialog")).toContainText("15 km");
});

test("a finger picks a pin, pinches the map and opens a job", async ({ world, openApp }) => {
  const page = await openHome(world, openApp, { hasTouch: true, isMobile: true });
  await pin(page, "$150").tap();
  await expect(pin(page, "$150")).toHaveAttribute("aria-pressed", "true");

  const gapBetweenPins = async () =>
    (await middleOf(pin(page, "$150"))).x - (await middleOf(pin(page, "$95"))).x;
  const before = await gapBetweenPins();
  const { x, y } = await middleOf(pin(page, "$150"));
  const screen = await page.context().newCDPSession(page);
  const fingers = (type, spread) =>
    screen.send("Input.dispatchTouchEvent", {
      type,
      touchPoints: spread ? [-1, 1].map((side) => ({ x: x - 80 + side * spread, y: y - 70 })) : [],
    });
  await fingers("touchStart", 40);
  for (const spread of [45, 50, 55, 60]) await fingers("touchMove", spread);
  await fingers("touchEnd");
  await expect(buttonWith(page, "Search this area")).toBeVisible();
  await expect.poll(async () => (await gapBetweenPins()) / before).toBeCloseTo(1.5, 1);

  await tile(page, "Bondi").tap();
  await expect(button(page, "Accept")).toBeEnabled();
});
