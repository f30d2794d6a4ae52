/** `cleaning-jobs payouts …` */
const fs = require("node:fs/promises");
const { REASON, operatorCommand } = require("./operatorCommand");
const { money, plain, table, time } = require("./output");
const { payoutsCsv } = require("./payoutsCsv");

const PAYOUT_COLUMNS = {
  ID: (payout) => payout.id,
  STATUS: (payout) => payout.status,
  AMOUNT: (payout) => money(payout.amountMinor, payout.currency),
  JOBS: (payout) => payout.jobIds.length,
  QUEUED: (payout) => time(payout.createdAt),
  "ACCOUNT NAME": (payout) => payout.payoutDetails?.accountName,
};

const showPayouts = (whenEmpty) => (answer) =>
  table(answer.payouts ?? [answer.payout], PAYOUT_COLUMNS, whenEmpty);

async function exportQueued(api, { out }) {
  const answer = await api.get(["payouts"], { status: "queued" });
  if (out) await fs.writeFile(out, payoutsCsv(answer.payouts), { mode: 0o600 });
  return answer;
}

function showExport({ payouts }, { out }) {
  return out ? `Saved ${payouts.length} payout(s) to ${plain(out)}` : payoutsCsv(payouts).trimEnd();
}

function addPayoutCommands(program) {
  const group = program.command("payouts").description("run, export and record payouts");
  const add = (usage, description, run, show = showPayouts("No payouts.")) =>
    operatorCommand(group, usage, description, run, show);
  const result =
    (status) =>
    (api, id, { reason }) =>
      api.post(["payouts", id, "result"], { status, reason });

  add(
    "run",
    "queue a payout for each cleaner with payable earnings",
    (api) => api.post(["payouts", "run"]),
    showPayouts("Nothing is payable."),
  );
  add("list", "list payouts", (api, { status }) => api.get(["payouts"], { status })).option(
    "--status <status>",
    "only those that are queued, sent or failed",
  );
  add(
    "export",
    "print the queued payouts as CSV, with bank details",
    exportQueued,
    showExport,
  ).option("--out <file>", "save the CSV there instead");
  add("sent <payout-id>", "record that the bank sent a payout", result("sent"));
  add("failed <payout-id>", "record that a payout failed", result("failed")).requiredOption(
    ...REASON,
  );
}

module.exports = { addPayoutCommands };
