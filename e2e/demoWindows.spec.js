const { createEnvironment, removeEnvironment } = require("../server/__tests__/support/environment");
const { spawnServer } = require("../server/__tests__/support/spawnServer");
const { test, expect, openTab, capture, inspect } = require("./support");

let server;

test.beforeAll(async () => {
  server = await spawnServer(await createEnvironment({}), "demo");
});

test.afterAll(async () => {
  await server.stop("SIGKILL");
  removeEnvironment(server.env);
});

async function openWindow(context) {
  const page = await context.newPage();
  await page.goto(server.url);
  return page;
}

async function expectSignedInAs(page, name) {
  await openTab(page, "Profile");
  await expect(page.getByText(name).first()).toBeVisible();
}

test("two windows can be two cleaners, and a returning visitor is still signed in", async ({
  context,
}) => {
  const first = await openWindow(context);
  await expect(first.getByText("Demo", { exact: true })).toBeVisible();
  await capture(first, "demo-sign-in");
  await first.getByRole("button", { name: /Continue as Maya/ }).click();
  await expectSignedInAs(first, "Maya");

  const second = await openWindow(context);
  await second.getByRole("button", { name: /Continue as Tom/ }).click();
  await expectSignedInAs(second, "Tom");
  await first.reload();
  await expectSignedInAs(first, "Maya");

  await Promise.all([first.close(), second.close()]);
  await expectSignedInAs(await openWindow(context), "Tom");
});

test("with location denied a visitor picks a sample city, and can move to another", async ({
  context,
}) => {
  await context.grantPermissions([]);
  const page = await openWindow(context);
  const toggle = page.getByRole("switch", { name: "Online" });
  await page.getByRole("button", { name: /Continue as Maya/ }).click();
  await toggle.click();
  await expect(page.getByRole("radio", { name: "London" })).toBeVisible();
  await inspect(page, "demo-denied");
  await page.getByRole("radio", { name: "London" }).click();
  await expect(toggle).toContainText("You're online");
  await expect(page.getByText(/^\d+ jobs near you/)).toBeVisible();
  await capture(page, "demo-online");

  await page.reload();
  await expect(toggle).toContainText("You're online");
  await page.getByRole("button", { name: "Demo: London" }).click();
  await inspect(page, "demo-cities");
  const moved = page.waitForResponse(async (response) => {
    if (new URL(response.url()).pathname !== "/api/v1/jobs") return false;
    const { jobs } = await response.json().catch(() => ({}));
    return jobs?.[0]?.timeZone === "America/Los_Angeles";
  });
  await page.getByRole("radio", { name: "Sacramento" }).click();
  await moved;
  await expect(page.getByRole("button", { name: "Demo: Sacramento" })).toBeVisible();
});
