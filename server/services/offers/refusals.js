/** Why a cleaner cannot have a job, in the order that the API promises. */
const { LIMITS, MINUTE, fitOf, whyNotEligible } = require("#rules");
const { serializeOffer } = require("../../serializers/offerSerializer");
const { conflict } = require("../../utils/errors");
const { isLocked } = require("../accounts/standing");

const GONE = { cancelled: "withdrawn", expired: "expired" };

const NOT_ELIGIBLE = {
  offline: "Go online to see and accept jobs.",
  type: "This job is a type of clean that you do not offer.",
  currency: "This job pays in a currency other than yours.",
  radius: "This job is outside your radius.",
  preferred: "This job is reserved for the client's preferred cleaner for a few minutes.",
  cancelled_before: "You cancelled this job, so it is not offered to you again.",
};

/** For a job whose status is not open. */
function taken(status) {
  return conflict("taken", "Job no longer available", { detail: GONE[status] ?? "held" });
}

/** With slack on the radius, for someone who drove on while reading. */
function whyNotViewable(listing, cleaner, now) {
  const detail = whyNotEligible(listing, cleaner, now, LIMITS.acceptSlackKm);
  return detail && conflict("not_eligible", NOT_ELIGIBLE[detail], { detail });
}

function whyNotAcceptable(listing, cleaner, now, version = listing.facts.version) {
  const unseen = whyNotViewable(listing, cleaner, now);
  if (unseen) return unseen;
  if (isLocked(cleaner, now)) {
    const message = "Accepting is paused for you after repeated late cancellations.";
    return conflict("locked", message, { lockedUntil: cleaner.lockedUntil });
  }
  if (version !== listing.facts.version) {
    const job = serializeOffer(listing, cleaner, now);
    const message = "This job changed while you were looking. Check it again.";
    return conflict("taken", message, { detail: "changed", job });
  }
  const { status, jobId } = fitOf(listing, cleaner, now);
  if (status !== "clash") return null;
  const message = `This job overlaps one that you hold, or leaves under ${LIMITS.bufferMs / MINUTE} minutes between them.`;
  return conflict("overlap", message, { jobId });
}

module.exports = { taken, whyNotViewable, whyNotAcceptable };
