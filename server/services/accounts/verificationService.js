/** A cleaner submits documents, and the operator reviews them. */
const { CANCELLABLE } = require("#rules");
const { AuthUser, Cleaner, Job } = require("../../models");
const { conflict, invalid } = require("../../utils/errors");
const { cancelJob } = require("../jobs/cancellationService");
const { changeJob } = require("../jobs/changeJob");
const { reencodePhoto } = require("../photoService");
const { changeCleaner } = require("./changeCleaner");
const { switchOff } = require("./onlineService");
const { replacePhoto } = require("./profileService");
const { loadCleaners } = require("./standing");

const DOCUMENTS = { idPhoto: "idPhotoUrl", selfie: "selfieUrl" };

function checkAnswers(cleaner) {
  const given = {
    name: cleaner.name,
    phone: cleaner.phone,
    homeLat: cleaner.homeLat !== null,
    cleaningTypes: cleaner.cleaningTypes.length,
    payout: cleaner.payoutAccountId,
  };
  const missing = Object.keys(given).find((field) => !given[field]);
  if (missing) throw invalid(missing, "must be filled in before verification");
}

/** After a rejection, a document that is not sent again is kept. */
async function submitVerification(cleanerId, photos) {
  const jpegs = {};
  for (const name of Object.keys(DOCUMENTS)) {
    if (photos[name].length) jpegs[name] = await reencodePhoto(photos[name][0], name);
  }
  return changeCleaner(cleanerId, async (cleaner) => {
    if (cleaner.verificationStatus === "approved") {
      throw conflict("already_approved", "Your account is already approved.");
    }
    checkAnswers(cleaner);
    for (const [name, field] of Object.entries(DOCUMENTS)) {
      if (jpegs[name]) await replacePhoto(cleaner, field, jpegs[name]);
      if (!cleaner[field]) throw invalid(name, "is required");
    }
    cleaner.set({ verificationStatus: "pending", rejectionReason: null });
    cleaner.set({ payoutStatus: "pending", payoutRejectionReason: null });
  });
}

async function standDown(cleaner) {
  switchOff(cleaner, "not_approved");
  const reason = "Your account is no longer approved.";
  for (const { id } of await Job.findAll({
    where: { cleanerId: cleaner.id, status: CANCELLABLE },
  })) {
    await changeJob(id, (job) => cancelJob(job, { by: "system", reason }));
  }
}

function reviewCleaner(cleanerId, { status, reason, scope }) {
  const rejection = status === "rejected" ? reason : null;
  if (status === "rejected" && !reason) throw invalid("reason", "is required for a rejection");
  return changeCleaner(cleanerId, async (cleaner) => {
    if (cleaner[scope === "all" ? "verificationStatus" : "payoutStatus"] === "unsubmitted") {
      throw conflict("not_submitted", "This cleaner has not submitted anything to review.");
    }
    cleaner.set({ payoutStatus: status, payoutRejectionReason: rejection });
    if (scope === "payout") return;
    cleaner.set({ verificationStatus: status, rejectionReason: rejection });
    if (status === "rejected") await standDown(cleaner);
  });
}

/** Standings for the operator, oldest account first. Every filter is optional. */
async function listCleaners({ status, email, ...where }) {
  if (status) where.verificationStatus = status;
  if (email) {
    const users = await AuthUser.findAll({ where: { email }, raw: true });
    where.authUserId = users.map(({ id }) => id);
  }
  const rows = await Cleaner.findAll({ where, attributes: ["id"], raw: true });
  const cleaners = await loadCleaners(rows.map(({ id }) => id));
  return cleaners.sort((a, b) => a.createdAt - b.createdAt);
}

module.exports = { submitVerification, reviewCleaner, listCleaners };
