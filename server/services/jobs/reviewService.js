/** The operator's list of jobs, and their ruling on one that is overdue or flagged. */
const { LIMITS, STEPS, UNDER_WAY, isHeld, isOverdue } = require("#rules");
const { sql } = require("../../database");
const { ClientLink, JobEvent } = require("../../models");
const clock = require("../../utils/clock");
const { conflict } = require("../../utils/errors");
const { AFTER_ALL, toPage } = require("../../utils/paging");
const { voidEarning } = require("../money/earningService");
const { cancelJob } = require("./cancellationService");
const { changeJob } = require("./changeJob");
const { selectJobs } = require("./jobRows");
const { recordLateCancellation } = require("./lateCancellations");
const { completeJob } = require("./workService");

const ago = (ms) => `$1::timestamptz - interval '${ms} milliseconds'`;

const VIEWS = {
  flagged: `j.flags <> '{}'`,
  overdue: `(j.status = 'accepted' AND j."startAt" <= ${ago(LIMITS.overdueStartMs)}
    OR j.status IN (${UNDER_WAY.map((status) => `'${status}'`)})
      AND j."startAt" + j."durationMin" * interval '1 minute' <= ${ago(LIMITS.overdueEndMs)})`,
};
const STATUSES = {
  open: `j.status = 'open' AND j."startAt" > $1`,
  ...Object.fromEntries(
    [...STEPS, "cancelled"].map((status) => [status, `j.status = '${status}'`]),
  ),
  expired: `j.status IN ('open', 'expired') AND j."startAt" <= $1`,
};

/** Latest start first. `view` and `status` are keys of the tables above, and both are optional. */
async function listJobs({ view, status, limit, cursor = AFTER_ALL }) {
  const rows = await sql(
    `${selectJobs()}
     WHERE $1::timestamptz IS NOT NULL AND ${VIEWS[view] ?? "true"} AND ${STATUSES[status] ?? "true"}
       AND (j."startAt", j.id) < ($2, $3)
     ORDER BY j."startAt" DESC, j.id DESC LIMIT $4`,
    [clock.date(), ...cursor, limit + 1],
  );
  return toPage(rows, limit, (job) => [job.startAt, job.id]);
}

async function ruleCompleted(job) {
  if (job.status === "completed") return;
  await completeJob(job, clock.date());
  await JobEvent.create({ jobId: job.id, type: "completed", at: clock.date() });
}

/** A job that someone had already cancelled never counts against its cleaner. */
async function ruleNoShow(job, reason) {
  if (job.status === "cancelled") return;
  if (!isHeld(job)) {
    await voidEarning(job.id, reason);
    const link = { cleanerId: job.cleanerId, clientId: job.clientId };
    await ClientLink.decrement("repeatCount", { where: link });
    job.completedAt = null;
  }
  await recordLateCancellation(job);
  await cancelJob(job, { by: "system", reason });
}

function resolveJob(id, { outcome, reason }) {
  return changeJob(id, async (job) => {
    if (!job.flags.length && !isOverdue(job, clock.now())) {
      throw conflict("invalid_move", "Only an overdue or flagged job can be resolved.");
    }
    // With the cleaner's account deleted, there is nobody to pay or to count against.
    if (job.cleanerId) await (outcome === "completed" ? ruleCompleted : ruleNoShow)(job, reason);
    job.flags = [];
    await JobEvent.create({ jobId: id, type: "resolved", at: clock.date(), note: reason });
  });
}

module.exports = { VIEWS, STATUSES, listJobs, resolveJob };
