/** What the switch says in each of its states. */
import { OFFLINE_REASONS } from "../../services/online/offlineReasons";
import { formatDay, formatTime, phoneTimeZone, relativeDay } from "../../utils/format";

const NOT_APPROVED = {
  unsubmitted: { title: "Not verified yet", icon: "shield", tone: "neutral" },
  pending: { title: "Verification pending", icon: "clock", tone: "warning" },
  rejected: { title: "Verification rejected", icon: "alert-circle", tone: "danger" },
};

function sinceOf(instant, nowMs) {
  const time = formatTime(instant);
  const today = relativeDay(instant, phoneTimeZone, nowMs) === "Today";
  return today ? time : `${formatDay(instant)}, ${time}`;
}

function offlineWording({ cleaner, offUnsent, connected, problem, tracking, nowMs }) {
  const wording = { title: "You're offline", icon: "power", tone: "neutral" };
  const reason = OFFLINE_REASONS[cleaner.offlineReason];
  if (problem?.kind === "failed") return { ...wording, tone: "danger", detail: problem.message };
  if (offUnsent && !connected) return { ...wording, detail: "Sent when you reconnect" };
  if (tracking) return { ...wording, detail: "Location is on for your job" };
  if (reason && !offUnsent) {
    const tone = cleaner.offlineReason === "signed_out" ? "neutral" : "warning";
    return { ...wording, tone, detail: `Since ${sinceOf(cleaner.offlineAt, nowMs)}. ${reason}` };
  }
  return { ...wording, detail: "Go online to get jobs" };
}

/** `{ title, detail, icon, tone }`. Only a cleaner who will hear of jobs gets the "success" tone. */
export function switchWording(facts) {
  const { state, cleaner, noFix } = facts;
  switch (state) {
    case "not_approved":
      return { ...NOT_APPROVED[cleaner.verificationStatus], detail: "Go online once approved" };
    case "connecting":
      return {
        title: "Going online…",
        detail: "Finding your position",
        icon: "crosshair",
        tone: "brand",
      };
    case "reconnecting":
      return {
        title: "Reconnecting…",
        detail: "Offers may arrive late",
        icon: "refresh-cw",
        tone: "warning",
      };
    case "no_connection":
      return {
        title: "Online, no signal",
        detail: "Offers can't reach you",
        icon: "wifi-off",
        tone: "warning",
      };
    case "online":
      return noFix
        ? {
            title: "You're online",
            detail: "Using your last position",
            icon: "crosshair",
            tone: "warning",
          }
        : {
            title: "You're online",
            detail: `Getting jobs within ${cleaner.radiusKm} km`,
            icon: "radio",
            tone: "success",
          };
    default:
      return offlineWording(facts);
  }
}
