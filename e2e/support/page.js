/** Finding things on any screen, and looking it over. */
const { AxeBuilder } = require("@axe-core/playwright");
const { expect } = require("@playwright/test");
const { samplePhoto } = require("../../server/__tests__/support/World");

/** A button with just this name, or one that matches a pattern. */
const button = (page, name) => page.getByRole("button", { name, exact: true });
/** A button whose name holds these words. */
const buttonWith = (page, name) => page.getByRole("button", { name });
const field = (page, name) => page.getByRole("textbox", { name });
const openTab = (page, name) => page.getByRole("tab", { name }).click();

/** Text on the screen in front. Those behind it stay in the page, hidden. */
const shown = (page, text) => page.getByText(text).filter({ visible: true });

/** Presses a button that opens the picker, and gives it a file: by default a real photo. */
async function choosePhoto(page, name, buffer) {
  const chooser = page.waitForEvent("filechooser");
  await button(page, name).click();
  const bytes = buffer ?? (await samplePhoto({ width: 2000, height: 1500 }));
  await (await chooser).setFiles({ name: "photo.jpg", mimeType: "image/jpeg", buffer: bytes });
}

/** Fails on any serious or critical finding of axe. */
async function expectAccessible(page) {
  const { violations } = await new AxeBuilder({ page }).analyze();
  const serious = violations.filter(({ impact }) => ["serious", "critical"].includes(impact));
  expect(serious.map(({ id, nodes }) => `${id}: ${nodes[0].html}`)).toEqual([]);
}

/** With SCREENSHOTS set to a folder, saves the page there at both phone sizes. */
async function capture(page, name) {
  if (!process.env.SCREENSHOTS) return;
  const size = page.viewportSize();
  for (const [width, height] of [
    [320, 568],
    [390, 844],
  ]) {
    await page.setViewportSize({ width, height });
    await page.waitForTimeout(600);
    await page.screenshot({ path: `${process.env.SCREENSHOTS}/${name}-${width}.png` });
  }
  await page.setViewportSize(size);
}

async function inspect(page, name) {
  await expectAccessible(page);
  await capture(page, name);
}

module.exports = {
  button,
  buttonWith,
  field,
  openTab,
  shown,
  choosePhoto,
  expectAccessible,
  capture,
  inspect,
};
