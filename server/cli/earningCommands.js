/** `cleaning-jobs earnings …` */
const { REASON, operatorCommand } = require("./operatorCommand");
const { details, money } = require("./output");

function showEarning({ earning }) {
  return details({
    Job: earning.jobId,
    Earning: money(earning.amountMinor, earning.currency),
    Status: earning.status,
    Reason: earning.reason,
  });
}

function addEarningCommands(program) {
  const group = program.command("earnings").description("dispute, release and void a job's pay");
  const add = (usage, description, run) =>
    operatorCommand(group, usage, description, run, showEarning);
  const withReason =
    (call) =>
    (api, id, { reason }) =>
      api.post(["jobs", id, call], { reason });

  add("dispute <job-id>", "hold a job's pay", withReason("dispute")).requiredOption(...REASON);
  add("release <job-id>", "end a dispute, so that the job is paid", (api, id) =>
    api.delete(["jobs", id, "dispute"]),
  );
  add("void <job-id>", "never pay for a job", withReason("void-earning")).requiredOption(...REASON);
}

module.exports = { addEarningCommands };
