/** What a cleaner does in the app to get, change and leave an account. */
const { buttonWith, choosePhoto, expect, field, openTab } = require(".");

/** Every answer is distinct enough to be searched for. */
const APPLICANT = {
  email: "ottilie.vance@example.com",
  name: "Ottilie Vance",
  phone: "0491 570 313",
  address: "27 Quandong Lane, Surry Hills NSW 2010",
  accountNumber: "90817263",
  bankCode: "062-917",
};

async function signInByCode(page, world, email) {
  await field(page, "E-mail address").fill(email);
  await buttonWith(page, "Send me a code").click();
  await expect(field(page, "6-digit code")).toBeVisible();
  await field(page, "6-digit code").fill(world.takeCode(email));
  await buttonWith(page, "Continue").click();
}

/** Each step of onboarding, filled in and not yet sent. */
const ANSWERS = {
  async details(page) {
    await field(page, "Legal name").fill(APPLICANT.name);
    await field(page, "Phone number").fill(APPLICANT.phone);
  },
  async area(page) {
    await field(page, "Address, suburb or town").fill(APPLICANT.address);
    await buttonWith(page, /^Surry Hills, New South Wales/).click();
    await field(page, "Radius in km").fill("12");
  },
  async types(page) {
    await page.getByRole("checkbox", { name: "Standard" }).click();
  },
  async payout(page) {
    await field(page, "Name on the account").fill(APPLICANT.name);
    await field(page, "Account number or IBAN").fill(APPLICANT.accountNumber);
    await field(page, "Bank code").fill(APPLICANT.bankCode);
  },
  async documents(page) {
    for (const name of ["ID photo", "selfie"]) {
      await choosePhoto(page, `Choose ${name}`);
      await expect(page.getByRole("img", { name: `Your ${name}` }).first()).toBeVisible();
    }
  },
};

/** Goes through onboarding. `onAnswered(step)` runs before each step is sent. */
async function applyToWork(page, onAnswered) {
  for (const [step, answer] of Object.entries(ANSWERS)) {
    await answer(page);
    await onAnswered?.(step);
    await buttonWith(page, /^(Continue|Submit for verification)$/).click();
  }
}

async function askToDelete(page) {
  await openTab(page, "Profile");
  await buttonWith(page, "Delete my account").click();
  await buttonWith(page, "Delete for good").click();
}

module.exports = {
  ANSWERS,
  APPLICANT,
  applyToWork,
  askToDelete,
  signInByCode,
};
