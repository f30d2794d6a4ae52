/** What a server test starts from. */
const { startServer } = require("../../server");
const { eventually } = require("./Caller");
const { createEnvironment, removeEnvironment } = require("./environment");
const { World, ...sceneParts } = require("./World");

/**
 * Starts a server in this process for the test file, and returns its `World`. Tests may also require
 * the server's modules, such as `sql`, since they share its database. `world.advance` moves
 * `Date.now` for good, so write each test relative to `world.now()`.
 */
function useWorld(overrides) {
  const realNow = Date.now;
  const server = { env: {}, shiftClock() {} };
  const world = new World(server);
  let stop;

  beforeAll(async () => {
    Date.now = () => realNow() + world.shiftMs;
    server.env = await createEnvironment(overrides);
    world.operator.token = server.env.OPERATOR_KEY;
    ({ url: server.url, stop } = await startServer(server.env));
  });
  afterEach(() => world.closeSockets());
  afterAll(async () => {
    await stop?.();
    removeEnvironment(server.env);
    Date.now = realNow;
  });
  return world;
}

module.exports = { useWorld, eventually, ...sceneParts };
