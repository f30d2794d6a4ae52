/** What a cleaner may change about themselves. */
const { randomUUID } = require("node:crypto");
const { HELD } = require("#rules");
const { Job } = require("../../models");
const { conflict, invalid } = require("../../utils/errors");
const { isPairGiven } = require("../../utils/fields");
const { seal } = require("../../utils/secrets");
const { unpaidMinor } = require("../money/earningService");
const { deletePhoto, reencodePhoto, storePhoto } = require("../photoService");
const { currencyAt, timeZoneAt } = require("../places/region");
const { changeCleaner } = require("./changeCleaner");

async function regionOf(changes) {
  if (!isPairGiven(changes, "homeLat", "homeLng")) return {};
  const point = { lat: changes.homeLat, lng: changes.homeLng };
  return { currency: await currencyAt(point), timeZone: timeZoneAt(point) };
}

/** Nothing is ever converted, so the currency stays while any money is promised or owed in it. */
async function checkCurrencyChange(cleaner) {
  if (await Job.count({ where: { cleanerId: cleaner.id, status: HELD } })) {
    throw conflict(
      "job_active",
      "That area uses another currency. Finish or cancel your jobs first.",
    );
  }
  if (await unpaidMinor(cleaner.id)) {
    throw conflict(
      "earnings_unpaid",
      "That area uses another currency. You can move there once your earnings are paid.",
    );
  }
}

async function updateProfile(cleanerId, changes) {
  const region = await regionOf(changes);
  return changeCleaner(cleanerId, async (cleaner) => {
    cleaner.set({ ...changes, ...region });
    if (cleaner.changed("name") && cleaner.verificationStatus === "approved") {
      throw conflict("name_fixed", "Your legal name cannot change after approval.");
    }
    if (cleaner.changed("currency")) await checkCurrencyChange(cleaner);
  });
}

function updateAlerts(cleanerId, changes) {
  return changeCleaner(cleanerId, (cleaner) => {
    cleaner.alerts = { ...cleaner.alerts, ...changes };
  });
}

function setPayoutDetails(cleanerId, details) {
  return changeCleaner(cleanerId, (cleaner) => {
    cleaner.set({
      payoutAccountId: randomUUID(),
      payoutDetailsSealed: seal(details),
      payoutStatus: "pending",
      payoutRejectionReason: null,
    });
  });
}

/** Points one of a locked cleaner's photo fields at new bytes, and removes the old ones. */
async function replacePhoto(cleaner, field, jpeg) {
  await deletePhoto(cleaner[field]);
  cleaner[field] = await storePhoto(jpeg, { cleanerId: cleaner.id });
}

async function setProfilePhoto(cleanerId, bytes) {
  if (!bytes) throw invalid("photo", "is required");
  const jpeg = await reencodePhoto(bytes, "photo");
  return changeCleaner(cleanerId, (cleaner) => replacePhoto(cleaner, "photoUrl", jpeg));
}

module.exports = { updateProfile, updateAlerts, setPayoutDetails, replacePhoto, setProfilePhoto };
