const { LIMITS, MINUTE, SECOND } = require("#rules");
const {
  test,
  expect,
  buttonWith,
  capture,
  inspect,
  openTab,
  SYDNEY,
  northOf,
  profileOf,
} = require("./support");
const { signInByCode } = require("./support/accountSteps");

const switchOf = (page) => page.getByRole("switch", { name: "Online" });
const onServer = (cleaner, field) => expect.poll(async () => (await profileOf(cleaner))[field]);

test("the switch goes on and off, and each survives a restart", async ({ world, openApp }) => {
  const cleaner = await world.approvedCleaner();
  const page = await openApp(cleaner);
  await expect(switchOf(page)).toContainText("You're offline");
  await inspect(page, "switch-offline");

  let confirm;
  const confirmed = new Promise((resolve) => (confirm = resolve));
  await page.route("**/cleaner/online", (route) => confirmed.then(() => route.continue()));
  await switchOf(page).click();
  await expect(switchOf(page)).toContainText("Going online…");
  await expect(switchOf(page)).not.toBeChecked();
  await capture(page, "switch-connecting");
  confirm();
  await expect(switchOf(page)).toContainText("You're online");
  await inspect(page, "switch-online");

  await page.reload();
  await expect(switchOf(page)).toContainText("You're online");
  await switchOf(page).press("Space");
  await onServer(cleaner, "online").toBe(false);
  await page.reload();
  await expect(switchOf(page)).toContainText("You're offline");
});

test("the switch is disabled before approval, and wakes when it comes", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.pendingCleaner();
  const page = await openApp(cleaner);
  await expect(switchOf(page)).toContainText("Verification pending");
  await expect(switchOf(page)).toBeDisabled();
  await inspect(page, "switch-pending");
  await world.review(cleaner, { status: "approved" });
  await expect(switchOf(page)).toBeEnabled();
});

test("acceptance check 3: with location denied, going online explains and stays offline", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.approvedCleaner();
  const page = await openApp(cleaner, { permissions: [] });
  await switchOf(page).click();
  const explanation = page.getByRole("dialog");
  await expect(explanation).toContainText("going online needs your location");
  await inspect(page, "location-denied");
  await explanation.getByRole("button", { name: /settings/ }).click();
  await expect(explanation).toContainText("set Location to Allow");
  await expect(switchOf(page)).not.toBeChecked();
  expect((await profileOf(cleaner)).online).toBe(false);

  await page.context().grantPermissions(["geolocation"]);
  await explanation.getByRole("button", { name: "Try again" }).click();
  await expect(switchOf(page)).toBeChecked();
});

test("permission removed while online sets the cleaner offline, and says why", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const page = await openApp(cleaner);
  await expect(switchOf(page)).toContainText("You're online");
  await page.context().clearPermissions();
  await expect(page.getByRole("dialog")).toContainText("Location permission was removed", {
    timeout: 2 * LIMITS.positionEveryMs,
  });
  await capture(page, "location-revoked");
  await onServer(cleaner, "online").toBe(false);
  await page.getByRole("button", { name: "Close" }).click();
  await expect(switchOf(page)).not.toBeChecked();
});

test("positions follow the cleaner while online, and stop with the switch", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const sent = [];
  async function onSocket(socket) {
    socket.on("framesent", ({ payload }) => payload.includes('"location"') && sent.push(payload));
  }
  const page = await openApp(cleaner);
  page.on("websocket", onSocket);
  await page.clock.install();
  await page.reload();
  await expect(switchOf(page)).toContainText("You're online");

  const { lat, lng } = northOf(SYDNEY, 3);
  await page.context().setGeolocation({ latitude: lat, longitude: lng });
  await expect(async () => {
    await page.clock.fastForward(LIMITS.positionEveryMs);
    expect(sent.at(-1)).toContain(String(lat));
  }).toPass();
  await onServer(cleaner, "lastLat").toBeCloseTo(lat, 5);

  await switchOf(page).click();
  await onServer(cleaner, "lastLat").toBeNull();
  const count = sent.length;
  page.on("request", (request) => request.url().includes("/location") && sent.push(request));
  await page.clock.runFor(2 * LIMITS.positionEveryMs);
  await expect(switchOf(page)).toContainText("You're offline");
  expect(sent).toHaveLength(count);
});

test("a lost connection keeps the switch on, and a switch-off made then goes first", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const page = await openApp(cleaner);
  await expect(switchOf(page)).toContainText("You're online");
  await page.context().setOffline(true);
  await expect(switchOf(page)).toContainText("Online, no signal");
  await expect(switchOf(page)).toBeChecked();
  await inspect(page, "switch-no-connection");

  await switchOf(page).click();
  await expect(switchOf(page)).toContainText("You're offline");
  await capture(page, "switch-off-unsent");
  expect((await profileOf(cleaner)).online).toBe(true);

  const answered = [];
  page.on("response", (response) => answered.push(new URL(response.url()).pathname));
  await page.context().setOffline(false);
  await onServer(cleaner, "online").toBe(false);
  await expect
    .poll(() => answered.find((path) => path !== "/api/v1/health"))
    .toBe("/api/v1/cleaner/online");
  await expect(switchOf(page)).not.toBeChecked();
});

test("while the socket is down, the switch says that offers may be late", async ({
  world,
  openApp,
}) => {
  const page = await openApp(await world.onlineCleaner());
  let down = true;
  await page.routeWebSocket(/socket\.io/, (socket) =>
    down ? socket.close() : socket.connectToServer(),
  );
  await page.reload();
  await expect(switchOf(page)).toContainText("Offers may arrive late");
  await expect(switchOf(page)).toBeChecked();
  await inspect(page, "switch-reconnecting");
  down = false;
  await expect(switchOf(page)).toContainText("You're online", { timeout: MINUTE });
});

test("the switch warns that alerts are turned off, and leads to their settings", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  await cleaner.put("/cleaner/alerts", { enabled: false }).expect(200);
  const page = await openApp(cleaner);
  const warning = buttonWith(page, "Job alerts are turned off");
  await expect(warning).toBeVisible();
  await inspect(page, "switch-alerts-off");
  await warning.click();
  await page.getByRole("switch", { name: /Alert me to new jobs/ }).click();
  await buttonWith(page, "Save").click();
  await expect(switchOf(page)).toContainText("You're online");
  await expect(warning).toHaveCount(0);
});

test("a switch-off that could not be sent survives a restart", async ({ world, openApp }) => {
  const cleaner = await world.onlineCleaner();
  const page = await openApp(cleaner);
  await expect(switchOf(page)).toContainText("You're online");
  await page.route("**/api/v1/**", (route) => route.abort());
  await switchOf(page).click();
  await expect(switchOf(page)).not.toBeChecked();
  await page.reload();
  await expect(switchOf(page)).toContainText("You're offline");
  expect((await profileOf(cleaner)).online).toBe(true);

  await page.unrouteAll();
  await onServer(cleaner, "online").toBe(false);
});

test("a cleaner who signs out with no connection comes back offline", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const page = await openApp(cleaner);
  await expect(switchOf(page)).toContainText("You're online");
  await openTab(page, "Profile");
  await page.context().setOffline(true);
  await buttonWith(page, "Sign out").click();
  await buttonWith(page.getByRole("dialog"), "Sign out").click();
  await expect(buttonWith(page, "Send me a code")).toBeVisible();
  expect((await profileOf(cleaner)).online).toBe(true);

  await page.context().setOffline(false);
  await signInByCode(page, world, cleaner.email);
  await expect(switchOf(page)).toContainText("You're offline");
  await onServer(cleaner, "online").toBe(false);
  await onServer(cleaner, "lastLat").toBeNull();
});

test("after 30 minutes with no position, the app says when and why it is offline", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  await world.advance(LIMITS.noSignalMs + MINUTE + SECOND);
  const page = await openApp(cleaner);
  await expect(switchOf(page)).toContainText(/Since .*\d:\d\d.*for 30 minutes/);
  await expect(switchOf(page)).not.toBeChecked();
  await inspect(page, "switch-set-offline");
  await switchOf(page).click();
  await expect(switchOf(page)).toContainText("You're online");
});

test("an ended session leads to sign-in, and stays there after a restart", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const page = await openApp(cleaner);
  await expect(switchOf(page)).toContainText("You're online");
  await cleaner.post("/auth/logout").expect(204);
  const sendCode = page.getByRole("button", { name: "Send me a code" });
  await expect(sendCode).toBeVisible();

  const sockets = [];
  page.on("websocket", (socket) => sockets.push(socket));
  await page.reload();
  await expect(sendCode).toBeVisible();
  expect(sockets).toEqual([]);
});
