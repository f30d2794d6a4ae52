/**
 * Keeps this server's board equal to the database. Each job row carries the transaction that last
 * wrote it, so asking for the rows that our last snapshot could not see finds every change exactly
 * once, from any server, whatever order the commits came in.
 *
 * `feed` emits "listing" (before, after) when an offer appears, changes or goes, with the holder's id
 * if it was accepted, "released" when a preferred window ends, and "rows" with every job row that
 * changed.
 */
const { EventEmitter } = require("node:events");
const { sql } = require("../../database");
const clock = require("../../utils/clock");
const { coalesce } = require("../../utils/coalesce");
const { selectJobs } = require("../jobs/jobRows");
const { Board } = require("./Board");
const { toListing } = require("./listing");

const board = new Board();
const feed = new EventEmitter();
/** The listings that only their preferred cleaner can see yet. */
const reserved = new Set();
const LOAD_PAGE = 2000;
let snapshot;

function replace(before, after, holderId) {
  if (before) {
    board.remove(before);
    reserved.delete(before);
  }
  if (after) {
    board.add(after);
    if (after.preferredUntilMs > clock.now()) reserved.add(after);
  }
  feed.emit("listing", before, after, holderId);
}

function apply(job) {
  const before = board.get(job.id);
  if (job.status !== "open") {
    if (before) replace(before, undefined, job.cleanerId);
  } else if (job.version !== before?.facts.version) replace(before, toListing(job));
}

/** Fills the board a page at a time. What changes meanwhile comes with the first catch-up. */
async function loadBoard() {
  [{ snapshot }] = await sql("SELECT pg_current_snapshot()::text AS snapshot");
  const ids = (await sql(`SELECT id FROM "Jobs" WHERE status = 'open' ORDER BY "startAt"`)).map(
    ({ id }) => id,
  );
  for (let from = 0; from < ids.length; from += LOAD_PAGE) {
    const page = ids.slice(from, from + LOAD_PAGE);
    (await sql(`${selectJobs()} WHERE j.id = ANY($1)`, [page])).forEach(apply);
  }
}

/** Resolves once the board holds everything that was committed before the call. */
const catchUp = coalesce(async () => {
  const [seen] = await sql(
    `SELECT pg_current_snapshot()::text AS snapshot, (
       SELECT json_agg(id) FROM "Jobs"
       WHERE "changedBy" >= pg_snapshot_xmin($1::pg_snapshot)
         AND "changedBy" < pg_snapshot_xmax(pg_current_snapshot())
         AND NOT pg_visible_in_snapshot("changedBy", $1::pg_snapshot)
     ) AS ids`,
    [snapshot],
  );
  if (seen.ids) {
    const jobs = await sql(`${selectJobs()} WHERE j.id = ANY($1)`, [seen.ids]);
    jobs.forEach(apply);
    feed.emit("rows", jobs);
  }
  snapshot = seen.snapshot;
});

/** Announces what time alone has changed: jobs that expired, and preferred windows that ended. */
function passTime() {
  const now = clock.now();
  for (const listing of board.startedBy(now)) replace(listing, undefined);
  for (const listing of reserved) {
    if (listing.preferredUntilMs > now) continue;
    reserved.delete(listing);
    feed.emit("released", listing);
  }
}

module.exports = { board, feed, loadBoard, catchUp, passTime };
