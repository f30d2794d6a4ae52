/** Real server processes that a test may kill, and that are all gone when it ends. */
const { createEnvironment, removeEnvironment } = require("../support/environment");
const { spawnServer } = require("../support/spawnServer");
const { World } = require("../support/World");

function useProcesses() {
  const [environments, starts, worlds] = [[], [], []];

  afterEach(async () => {
    for (const world of worlds.splice(0)) world.closeSockets();
    for (const { value } of await Promise.allSettled(starts.splice(0)))
      await value?.stop("SIGKILL");
    environments.splice(0).forEach(removeEnvironment);
  });

  const keep = (list, item) => list[list.push(item) - 1];
  const start = (env) => keep(starts, spawnServer(env));
  return {
    environment: async (...args) => keep(environments, await createEnvironment(...args)),
    start,
    startWorld: async (env) => keep(worlds, new World(await start(env))),
  };
}

module.exports = { useProcesses };
