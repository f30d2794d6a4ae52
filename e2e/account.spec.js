const { spawnServer } = require("../server/__tests__/support/spawnServer");
const {
  test,
  expect,
  button,
  buttonWith,
  field,
  openTab,
  shown,
  choosePhoto,
  capture,
  inspect,
  profileOf,
} = require("./support");
const steps = require("./support/accountSteps");

const { ANSWERS, APPLICANT } = steps;

async function edit(page, title, change) {
  await buttonWith(page, title).click();
  await change();
  await inspect(page, `edit ${title}`);
  await button(page, /^Save$/).click();
  await expect(shown(page, `${title} saved`)).toBeVisible();
}

test("acceptance check 1: after sign-up, Home says Verification pending and the switch is disabled", async ({
  world,
  openApp,
}) => {
  const page = await openApp();
  await expect(buttonWith(page, "Send me a code")).toBeVisible();
  await inspect(page, "sign-in");
  await steps.signInByCode(page, world, APPLICANT.email);
  await steps.applyToWork(page, (step) => inspect(page, `step ${step}`));

  await expect(page.getByRole("tab", { name: "Home" })).toHaveAttribute("aria-selected", "true");
  await expect(shown(page, "Verification pending").first()).toBeVisible();
  await expect(page.getByRole("switch")).toBeDisabled();
  await capture(page, "home pending");

  const { body } = await world.operator.get("/operator/cleaners", { status: "pending" });
  expect(body.cleaners).toMatchObject([
    {
      name: APPLICANT.name,
      phone: "0491570313",
      serviceAddress: APPLICANT.address,
      radiusKm: 12,
      cleaningTypes: ["standard"],
      currency: "AUD",
      hasDocuments: true,
      payoutDetails: { accountNumber: APPLICANT.accountNumber, bankCode: APPLICANT.bankCode },
    },
  ]);
});

test("in the demo, a sign-up is shown its code and is then approved", async ({
  world,
  openApp,
}) => {
  await world.server.stop();
  world.server = await spawnServer(world.server.env, "demo");
  const page = await openApp();
  await expect(shown(page, "Try the demo")).toBeVisible();
  await inspect(page, "demo sign-in");
  await field(page, "E-mail address").fill(APPLICANT.email);
  await buttonWith(page, "Send me a code").click();
  const notice = await shown(page, "Demo: your code is").textContent();
  await inspect(page, "demo code");
  await field(page, "6-digit code").fill(/\d+/.exec(notice)[0]);
  await buttonWith(page, "Continue").click();
  await steps.applyToWork(page);
  await expect(page.getByRole("switch")).toBeEnabled({ timeout: 60_000 });
});

test("a wrong code is refused, and a new one is read as it is typed", async ({
  world,
  openApp,
}) => {
  const page = await openApp();
  await field(page, "E-mail address").fill("ottilie");
  await buttonWith(page, "Send me a code").click();
  await expect(
    page.getByRole("alert").filter({ hasText: "Enter an e-mail address" }),
  ).toBeVisible();

  await field(page, "E-mail address").fill(` ${APPLICANT.email.toUpperCase()} `);
  await buttonWith(page, "Send me a code").click();
  await expect(field(page, "6-digit code")).toBeVisible();
  const wrong = world.takeCode(APPLICANT.email) === "000000" ? "111111" : "000000";
  await field(page, "6-digit code").fill(wrong);
  await buttonWith(page, "Continue").click();
  await expect(page.getByRole("alert").filter({ hasText: "That code is wrong" })).toBeVisible();
  await inspect(page, "wrong code");

  await buttonWith(page, "Send a new code").click();
  await expect(shown(page, "We sent a new code")).toBeVisible();
  await field(page, "6-digit code").fill(world.takeCode(APPLICANT.email).replace(/.../, "$& "));
  await buttonWith(page, "Continue").click();
  await expect(shown(page, "Step 1 of 5")).toBeVisible();
});

test("onboarding keeps its answers through Back, a lost connection and a reload", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.signIn();
  const page = await openApp(cleaner);
  await buttonWith(page, "Continue").click();
  await expect(page.getByRole("alert")).toContainText(["legal name", "phone number"]);
  await inspect(page, "step errors");
  await ANSWERS.details(page);
  await buttonWith(page, "Continue").click();

  const address = field(page, "Address, suburb or town");
  await address.fill("Zzyzzxq");
  await expect(shown(page, "We don't know that place")).toBeVisible();
  await buttonWith(page, "Continue").click();
  await expect(page.getByRole("alert").filter({ hasText: "choose a match" })).toBeVisible();
  await capture(page, "unknown place");
  await address.fill("Richmond");
  await expect(button(page, /^Richmond/).nth(1)).toBeVisible();
  await inspect(page, "place candidates");

  await buttonWith(page, "Back").click();
  await expect(field(page, "Legal name")).toHaveValue(APPLICANT.name);
  await buttonWith(page, "Continue").click();
  await expect(address).toHaveValue("Richmond");

  await buttonWith(page, "Use my current position").click();
  await expect(address).toHaveValue(/New South Wales/);
  await page.context().setOffline(true);
  await buttonWith(page, "Continue").click();
  await expect(shown(page, "Check your signal")).toBeVisible();
  await capture(page, "step no connection");
  await page.context().setOffline(false);
  await buttonWith(page, "Continue").click();
  await expect(shown(page, "Step 3 of 5")).toBeVisible();

  await page.reload();
  await expect(shown(page, "Step 3 of 5")).toBeVisible();
  expect(await profileOf(cleaner)).toMatchObject({ homeLat: -33.8841, homeLng: 151.2103 });
});

test("a rejected cleaner sees why, and resubmits with the answers kept", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.pendingCleaner({ name: "Otilie Vance" });
  const reason = "The name does not match your ID, and the photo is blurred.";
  const rejected = await world.review(cleaner, { status: "rejected", reason });

  const page = await openApp(cleaner);
  await openTab(page, "Profile");
  await buttonWith(page, "Fix and resubmit").click();
  await expect(buttonWith(page, "Submit again")).toBeVisible();
  await expect(shown(page, reason)).toBeVisible();
  await inspect(page, "rejected");
  await edit(page, "Name and phone", () => field(page, "Legal name").fill(APPLICANT.name));
  await choosePhoto(page, "Choose ID photo");
  await expect(page.getByRole("img", { name: "Your ID photo" }).first()).toBeVisible();
  await buttonWith(page, "Submit again").click();
  await expect(shown(page, "Verification pending")).toBeVisible();
  await inspect(page, "pending");

  const approved = await world.review(cleaner, { status: "approved" });
  expect(approved).toMatchObject({ name: APPLICANT.name, selfieUrl: rejected.selfieUrl });
  expect(approved.idPhotoUrl).not.toBe(rejected.idPhotoUrl);
  await expect(shown(page, "You're approved")).toBeVisible();
  await buttonWith(page, "Go to Home").click();
  await expect(page.getByRole("switch")).toBeEnabled();
});

test("a password set in Profile signs in after signing out", async ({ world, openApp }) => {
  const cleaner = await world.approvedCleaner({ email: APPLICANT.email });
  const page = await openApp(cleaner);
  await openTab(page, "Profile");
  await edit(page, "Password", () => field(page, "New password").fill("mop and bucket"));
  await buttonWith(page, "Sign out").click();
  await inspect(page, "sign out");
  await buttonWith(page.getByRole("dialog"), "Sign out").click();

  await field(page, "E-mail address").fill(cleaner.email);
  await cleaner.get("/cleaner").expect(401);
  await expect(shown(page, "Your session has ended")).toHaveCount(0);
  await buttonWith(page, "Use a password instead").click();
  await field(page, "Password").fill("mop and pail");
  await buttonWith(page, "Sign in").click();
  await expect(page.getByRole("alert").filter({ hasText: "do not match" })).toBeVisible();
  await inspect(page, "wrong password");
  await field(page, "Password").fill("mop and bucket");
  await buttonWith(page, "Sign in").click();
  await expect(page.getByRole("switch")).toBeEnabled();
});

test("Profile edits the photo, bio, types, area and phone", async ({ world, openApp }) => {
  const cleaner = await world.approvedCleaner({ name: "Maria-Guadalupe Featherstonehaugh" });
  const bio = "Ten years of end-of-lease cleans. I bring my own kit.";
  const page = await openApp(cleaner);
  await openTab(page, "Profile");
  await inspect(page, "profile");

  await buttonWith(page, "Change profile photo").click();
  await inspect(page, "profile photo");
  await choosePhoto(page, "Choose profile photo");
  await expect(page.getByRole("dialog")).toBeHidden();
  await edit(page, "About you", () => field(page, "Bio").fill(bio));
  await edit(page, "Cleaning types", () => page.getByRole("checkbox", { name: "Deep" }).click());
  await edit(page, "Service area", () => ANSWERS.area(page));
  await edit(page, "Name and phone", async () => {
    await expect(field(page, "Legal name")).not.toBeEditable();
    await field(page, "Phone number").fill("+61 (0)491 570 313");
  });

  await expect(shown(page, bio)).toBeVisible();
  await expect(buttonWith(page, "Cleaning types")).toContainText("Standard, End of lease");
  await expect(buttonWith(page, "Service area")).toContainText("12 km radius");
  expect(await profileOf(cleaner)).toMatchObject({
    bio,
    photoUrl: expect.any(String),
    phone: "+61491570313",
    cleaningTypes: ["standard", "end_of_lease"],
    serviceAddress: APPLICANT.address,
  });
  await buttonWith(page, "Change profile photo").scrollIntoViewIfNeeded();
  await inspect(page, "profile filled");

  await buttonWith(page, "About you").click();
  await field(page, "Bio").fill("Half a thought");
  await buttonWith(page, "Back").click();
  await buttonWith(page, "Keep editing").click();
  await expect(field(page, "Bio")).toHaveValue("Half a thought");
  await buttonWith(page, "Back").click();
  await buttonWith(page, "Discard").click();
  await expect(shown(page, bio)).toBeVisible();
});

test("new payout details are verified alone, and the cleaner stays online", async ({
  world,
  openApp,
}) => {
  const cleaner = await world.onlineCleaner();
  const page = await openApp(cleaner);
  await openTab(page, "Profile");
  await edit(page, "Payout details", () => ANSWERS.payout(page));
  await expect(shown(page, "payout details are being verified")).toBeVisible();
  expect(await profileOf(cleaner)).toMatchObject({
    verificationStatus: "approved",
    payoutStatus: "pending",
    online: true,
  });
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain(
    APPLICANT.accountNumber,
  );

  const verdict = { scope: "payout", status: "rejected", reason: "That account is closed." };
  await world.review(cleaner, verdict);
  await expect(shown(page, verdict.reason)).toBeVisible();
  await buttonWith(page, "Change profile photo").scrollIntoViewIfNeeded();
  await inspect(page, "payout rejected");
  await buttonWith(page, "Enter new details").click();
  await expect(field(page, "Account number or IBAN")).toHaveValue("");
});

test("a screen that fails to draw offers a restart, which keeps the session", async ({
  world,
  openApp,
}) => {
  const page = await openApp(await world.approvedCleaner());
  const unreadable = { clients: [{ id: "client-1", repeatCount: null }] };
  await page.route("**/api/v1/clients", (route) => route.fulfill({ json: unreadable }));
  await openTab(page, "Clients");
  await expect(shown(page, "Something went wrong")).toBeVisible();
  await inspect(page, "crash");
  await buttonWith(page, "Restart").click();
  await expect(page.getByRole("switch")).toBeEnabled();
});
