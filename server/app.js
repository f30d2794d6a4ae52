/** Builds the Express app. Importing this starts nothing. */
const express = require("express");
const { settings } = require("./config/settings");
const { errorHandler } = require("./middleware/errorHandler");
const { webApp } = require("./middleware/webApp");
const { apiRouter } = require("./routes/api/v1");
const { log } = require("./utils/log");

/** A refusal leaves its router, and `req.baseUrl` with it, so the mount is read off the path. */
function patternOf({ route, originalUrl }) {
  const own = route.path.split("/").filter(Boolean);
  const all = originalUrl.split("?")[0].split("/").filter(Boolean);
  return `/${[...all.slice(0, all.length - own.length), ...own].join("/")}`;
}

/** Logs the route's pattern, never the URL, whose query can hold a position. */
function logCall(req, res, next) {
  const began = performance.now();
  res.once("finish", () => {
    const route = req.route && patternOf(req);
    const ms = Math.round(performance.now() - began);
    log.debug({ method: req.method, route, status: res.statusCode, ms }, "call");
  });
  next();
}

function createApp({ demoRouter } = {}) {
  const app = express();
  app.disable("x-powered-by").disable("etag").set("trust proxy", settings.trustProxy);
  if (log.isLevelEnabled("debug")) app.use(logCall);
  return app.use("/api/v1", apiRouter(demoRouter)).use(webApp()).use(errorHandler);
}

module.exports = { createApp };
