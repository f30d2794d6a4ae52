/** `cleaning-jobs cleaners …` */
const fs = require("node:fs/promises");
const path = require("node:path");
const { REASON, operatorCommand } = require("./operatorCommand");
const { details, table } = require("./output");

const DOCUMENTS = { id: "idPhotoUrl", selfie: "selfieUrl" };
const STATUSES = "unsubmitted, pending, approved or rejected";
const PAYOUT_ONLY = ["--payout-only", "judge the payout details alone"];

const CLEANER_COLUMNS = {
  ID: (cleaner) => cleaner.id,
  STATUS: (cleaner) => cleaner.verificationStatus,
  PAYOUT: (cleaner) => cleaner.payoutStatus,
  "E-MAIL": (cleaner) => cleaner.email,
  NAME: (cleaner) => cleaner.name,
};

function showCleaner({ cleaner, files }) {
  const withReason = (status, reason) => (reason ? `${status}: ${reason}` : status);
  return details({
    Cleaner: cleaner.id,
    Name: cleaner.name,
    "E-mail": cleaner.email,
    Phone: cleaner.phone,
    "Service area": cleaner.serviceAddress,
    Status: withReason(cleaner.verificationStatus, cleaner.rejectionReason),
    "Payout status": withReason(cleaner.payoutStatus, cleaner.payoutRejectionReason),
    "Account name": cleaner.payoutDetails?.accountName,
    "Account number": cleaner.payoutDetails?.accountNumber,
    "Bank code": cleaner.payoutDetails?.bankCode,
    "ID photo": files?.id,
    Selfie: files?.selfie,
  });
}

async function findCleaner(api, who) {
  const missing = () => new Error(`No cleaner has the id or e-mail address "${who}".`);
  const query = who.includes("@") ? { email: who } : { id: who.trim() };
  const { cleaners } = await api.get(["cleaners"], query).catch((error) => {
    throw error.field ? missing() : error;
  });
  if (cleaners.length !== 1) throw missing();
  return cleaners[0];
}

async function saveDocuments(api, who, { out }) {
  const cleaner = await findCleaner(api, who);
  if (!cleaner.hasDocuments) throw new Error("That cleaner has not sent any documents.");
  await fs.mkdir(out, { recursive: true, mode: 0o700 });
  const files = {};
  for (const [name, field] of Object.entries(DOCUMENTS)) {
    files[name] = path.resolve(out, `${cleaner.id}-${name}.jpg`);
    await fs.writeFile(files[name], await api.photo(cleaner[field]), { mode: 0o600 });
  }
  return { cleaner, files };
}

const review =
  (status) =>
  async (api, who, { reason, payoutOnly }) => {
    const { id } = await findCleaner(api, who);
    return api.post(["cleaners", id, "review"], { status, reason, scope: payoutOnly && "payout" });
  };

function addCleanerCommands(program) {
  const cleaners = program
    .command("cleaners")
    .description("list and review cleaners, each named by id or e-mail address");
  const add = (usage, description, run, show = showCleaner) =>
    operatorCommand(cleaners, usage, description, run, show);

  add(
    "list",
    "list cleaners",
    (api, { status, payoutStatus }) => api.get(["cleaners"], { status, payoutStatus }),
    (answer) => table(answer.cleaners, CLEANER_COLUMNS, "No cleaners."),
  )
    .option("--status <status>", `only those who are ${STATUSES}`)
    .option("--payout-status <status>", "the same, for their payout details");

  add(
    "documents <cleaner>",
    "show a cleaner, and save their ID photo and selfie",
    saveDocuments,
  ).option("--out <folder>", "where to save them", ".");

  add("approve <cleaner>", "approve a cleaner", review("approved")).option(...PAYOUT_ONLY);

  add("reject <cleaner>", "reject a cleaner", review("rejected"))
    .requiredOption(...REASON)
    .option(...PAYOUT_ONLY);
}

module.exports = { addCleanerCommands };
