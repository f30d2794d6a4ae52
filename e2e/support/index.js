/** Fixtures for browser tests. Each test gets a real `serve` process with an empty database. */
const playwright = require("@playwright/test");
const {
  createEnvironment,
  removeEnvironment,
} = require("../../server/__tests__/support/environment");
const { spawnServer } = require("../../server/__tests__/support/spawnServer");
const { World, ...sceneParts } = require("../../server/__tests__/support/World");
const { openAppAs } = require("./openAppAs");

const { expect } = playwright;

const test = playwright.test.extend({
  serverSettings: [{}, { option: true }],

  async world({ serverSettings }, use) {
    const env = await createEnvironment(serverSettings);
    const world = new World(await spawnServer(env));
    await use(world);
    world.closeSockets();
    await world.server.stop("SIGKILL");
    removeEnvironment(env);
  },

  /** `openApp(cleaner, contextOptions)` opens the app in a window of its own, and gives the page. */
  async openApp({ browser, world }, use) {
    const pages = [];
    const crashes = [];
    await use(async (cleaner, options) => {
      const onPage = (page) => {
        pages.push(page);
        page.on("pageerror", (error) => crashes.push(error.message));
      };
      return openAppAs(browser, world.url, cleaner, { ...options, onPage });
    });
    await Promise.all(pages.map((page) => page.context().close()));
    expect(crashes).toEqual([]);
  },
});

module.exports = { test, expect, ...sceneParts, ...require("./page") };
