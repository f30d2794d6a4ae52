/** Starts and stops the whole server: database, board, HTTP, sockets and timed work. */
const { once } = require("node:events");
const http = require("node:http");
const { createApp } = require("./app");
const { urlOf } = require("./config/defaults");
const { loadSettings } = require("./config/settings");
const { closeDatabase, isOutage, openDatabase } = require("./database");
const { migrate } = require("./database/migrate");
const { loadCleaningTypes } = require("./services/cleaningTypeService");
const { startTimedWork } = require("./services/cron");
const { loadBoard } = require("./services/offers/jobFeed");
const { startRealtime } = require("./services/realtime");
const { StartError } = require("./utils/errors");
const { log } = require("./utils/log");

const DRAIN_MS = 7000;
// Above the 60 s after which proxies commonly drop an idle connection, so that they close first.
const KEEP_ALIVE_MS = 65_000;
const BACKLOG = 4096;

async function listen(server, { host, port }) {
  try {
    await once(server.listen({ host, port, backlog: BACKLOG }), "listening");
  } catch (error) {
    const why = error.code === "EADDRINUSE" ? "that port is already in use" : error.code;
    throw new StartError(`Cannot listen on HOST ${host}, PORT ${port}: ${why}.`);
  }
  return urlOf(host, server.address().port);
}

/** Stops taking calls, and lets those under way finish. */
async function drain(server, realtime) {
  const closed = new Promise((resolve) => server.close(resolve));
  realtime.disconnectAll();
  const closeIdle = setInterval(() => server.closeIdleConnections(), 20);
  let giveUp;
  await Promise.race([closed, new Promise((resolve) => (giveUp = setTimeout(resolve, DRAIN_MS)))]);
  clearInterval(closeIdle);
  clearTimeout(giveUp);
  server.closeAllConnections();
}

/**
 * Resolves to `{ url, stop }` once the server answers.
 * @param demo the demo module, which only `cleaning-jobs demo` passes
 */
async function startServer(env, demo) {
  const settings = loadSettings(env, { demo: Boolean(demo) });
  log.level = settings.logLevel;
  const undo = [closeDatabase];
  async function stop() {
    while (undo.length) await undo.pop()();
  }

  try {
    await openDatabase(settings);
    await migrate();
    await loadCleaningTypes();
    await loadBoard();
    await demo?.prepare();

    const app = createApp({ demoRouter: demo?.router });
    const server = http.createServer({ keepAliveTimeout: KEEP_ALIVE_MS }, app);
    const realtime = startRealtime(server);
    undo.push(realtime.stop, startTimedWork(demo?.tasks));
    const url = await listen(server, settings);
    undo.push(() => drain(server, realtime));
    return { url, stop };
  } catch (error) {
    await stop();
    if (!isOutage(error)) throw error;
    throw new StartError(`Cannot reach the database in DATABASE_URL: ${error.message}`);
  }
}

module.exports = { startServer };
