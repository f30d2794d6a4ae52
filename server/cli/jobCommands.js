/** `cleaning-jobs jobs …` */
const { Option } = require("commander");
const { addJobOptions, blameOption, toJobFields } = require("./jobOptions");
const { REASON, operatorCommand } = require("./operatorCommand");
const { details, money, table, time } = require("./output");

const payOf = (job) => money(job.payAmountMinor, job.currency);
const flagsOf = (job) => [...job.flags, ...(job.overdue ? ["overdue"] : [])].join(", ") || null;

const JOB_COLUMNS = {
  ID: (job) => job.id,
  STATUS: (job) => job.status,
  START: (job) => time(job.startAt, job.timeZone),
  PAY: payOf,
  FLAGS: flagsOf,
  SUBURB: (job) => job.suburb,
};

function showJob({ job }) {
  return details({
    Job: job.id,
    Status: job.status,
    Flags: flagsOf(job),
    Type: `${job.cleaningTypeName}, ${job.bedrooms} bed, ${job.bathrooms} bath`,
    Start: `${time(job.startAt, job.timeZone)}, for ${job.durationMin} min`,
    Pay: payOf(job),
    Client: `${job.client.firstName} (${job.client.id})`,
    Suburb: job.suburb,
    Address: job.addressFull,
    Notes: job.notes,
    "Access notes": job.accessNotes,
    Cleaner: job.cleanerId,
    Steps: job.events.map(({ type, at }) => `${type} ${time(at, job.timeZone)}`).join(", "),
    Proof: job.proof && `${job.proof.photoUrls.length} photo(s)`,
    Cancelled: job.cancelledBy && `by ${job.cancelledBy}: ${job.cancelReason ?? "no reason kept"}`,
    "Replaced by": job.replacedByJobId,
  });
}

async function listJobs(api, { flagged, overdue, status }) {
  const view = flagged ? "flagged" : overdue && "overdue";
  const jobs = [];
  let cursor;
  do {
    const page = await api.get(["jobs"], { view, status, cursor });
    jobs.push(...page.jobs);
    cursor = page.nextCursor;
  } while (cursor);
  return { jobs };
}

function postJob(api, options) {
  return api.post(["jobs"], toJobFields(options)).catch(blameOption);
}

async function editJob(api, id, options) {
  const { job } = await api.get(["jobs", id]);
  return api.patch(["jobs", id], toJobFields(options, job)).catch(blameOption);
}

function addJobCommands(program) {
  const jobs = program.command("jobs").description("post, edit, cancel, list and resolve jobs");
  const add = (usage, description, run, show = showJob) =>
    operatorCommand(jobs, usage, description, run, show);

  add("list", "list jobs", listJobs, (answer) => table(answer.jobs, JOB_COLUMNS, "No jobs."))
    .option("--flagged", "only those flagged for review")
    .addOption(new Option("--overdue", "only those that are overdue").conflicts("flagged"))
    .option("--status <status>", "only those with this status, such as open");

  add("show <job-id>", "show one job", (api, id) => api.get(["jobs", id]));

  addJobOptions(add("post", "post a job for a client", postJob), { required: true });
  addJobOptions(add("edit <job-id>", "change an open job", editJob), { required: false });

  add("cancel <job-id>", "cancel a job as its client", (api, id, { reason }) =>
    api.post(["jobs", id, "cancel"], { reason }),
  ).requiredOption(...REASON);

  add("resolve <job-id>", "close a flagged or overdue job", (api, id, { outcome, reason }) =>
    api.post(["jobs", id, "resolve"], { outcome: outcome.replace("-", "_"), reason }),
  )
    .requiredOption("--outcome <outcome>", "completed (pays it) or no_show (a late cancellation)")
    .requiredOption(...REASON);
}

module.exports = { addJobCommands };
