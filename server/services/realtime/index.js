/** The socket server: lets callers in, and turns changes from any server into events on this one. */
const { Server } = require("socket.io");
const { SIZES } = require("../../config/serverLimits");
const { settings } = require("../../config/settings");
const { isOutage } = require("../../database");
const { toRefusal } = require("../../middleware/errorHandler");
const { serializeForOperator, serializeOwnJob } = require("../../serializers/jobSerializer");
const { unauthorized } = require("../../utils/errors");
const { logFailure } = require("../../utils/log");
const { identify } = require("../accounts/sessionService");
const { withOversight } = require("../jobs/oversightService");
const { catchUp, feed, passTime } = require("../offers/jobFeed");
const { announceListing, announceRelease, announceStanding, greet } = require("./announcements");
const { listenToChanges } = require("./changes");
const { listenToCleaner } = require("./cleanerSocket");
const { joinPeers } = require("./peers");
const { Presence } = require("./Presence");

const OPERATORS = "operators";
// Deadlines pass with no write, and a notice from a peer can be lost, so the board is also polled.
const POLL_MS = 400;

function unlessOutage(error) {
  if (!isOutage(error)) logFailure("Sending live events")(error);
}

async function admit(socket, next) {
  try {
    const caller = await identify(socket.handshake.auth.token);
    if (!caller) throw unauthorized();
    socket.data = caller;
    next();
  } catch (error) {
    const { body } = toRefusal(error);
    next(Object.assign(new Error(body.error), { data: body }));
  }
}

function startRealtime(httpServer) {
  const io = new Server(httpServer, {
    transports: ["websocket"],
    serveClient: false,
    maxHttpBufferSize: SIZES.socketMessageBytes,
  });
  const presence = new Presence(announceStanding);
  const { attendees } = presence;
  const refresh = (ids) => presence.refresh(ids).catch(unlessOutage);
  const readJobs = () => catchUp().catch(unlessOutage);

  const peers =
    settings.databaseUrl &&
    joinPeers(io, settings.databaseUrl, {
      onNotice: ({ jobs, cleanerIds }) => refresh(cleanerIds).then(() => jobs && readJobs()),
      onGap() {
        io.local.emit("chat.changed", {});
        refresh([...attendees.keys()]);
      },
    });

  io.use(admit).on("connection", (socket) => {
    const { cleaner, sessionId } = socket.data;
    if (!cleaner) return socket.join(OPERATORS);
    socket.data = { sessionId };
    socket.join(cleaner.id);
    presence.join(socket, cleaner);
    listenToCleaner(socket);
    greet(socket, cleaner);
    // The standing may have changed between the handshake's read and now.
    refresh([cleaner.id]);
  });

  async function announceRows(jobs) {
    for (const job of jobs) {
      attendees.get(job.cleanerId)?.emit("job.updated", { job: serializeOwnJob(job) });
    }
    if (!io.sockets.adapter.rooms.has(OPERATORS)) return;
    for (const job of await withOversight(jobs)) {
      io.local.to(OPERATORS).emit("job.updated", { job: serializeForOperator(job) });
    }
  }
  feed.on("rows", (jobs) => announceRows(jobs).catch(unlessOutage));
  feed.on("listing", (...change) => announceListing(attendees, ...change));
  feed.on("released", (listing) => announceRelease(attendees, listing));

  listenToChanges({
    jobsChanged() {
      peers?.tellJobsChanged();
      return readJobs();
    },
    cleanerChanged(id) {
      peers?.tellCleanerChanged(id);
      return refresh([id]);
    },
    emitTo({ cleanerId, operator }, event, payload) {
      io.to([cleanerId, operator && OPERATORS].filter(Boolean)).emit(event, payload);
    },
  });

  const poll = setInterval(() => {
    passTime();
    presence.retry().catch(unlessOutage);
    readJobs();
  }, POLL_MS);

  return {
    /** Drops every socket in a way that makes its app reconnect. */
    disconnectAll: () => io.engine.close(),
    async stop() {
      clearInterval(poll);
      listenToChanges(null);
      feed.removeAllListeners();
      await io.close();
      await peers?.close();
    },
  };
}

module.exports = { startRealtime };
