import { MINUTE } from "@cleaning-jobs/rules";
import { useConnection } from "../../hooks/useConnection";
import { useOfferList, useOfferSummary } from "../../hooks/useOffers";
import { clock } from "../../services/clock";
import { countFilters } from "../../services/offers/offerChoices";
import { formatCalendarDay, formatDuration, plural } from "../../utils/format";
import { SORTS } from "../filters/options";

function ageOf(query, nowMs) {
  const minutes = Math.floor((nowMs - clock.get().offsetMs - query.dataUpdatedAt) / MINUTE);
  return minutes < 1 ? "a moment ago" : `${formatDuration(minutes)} ago`;
}

function titleOf(count, filters) {
  if (count == null) return "Jobs near you";
  if (filters.declined) return plural(count, "declined job");
  const jobs = count ? plural(count, "job") : "No jobs";
  if (filters.bbox) return `${jobs} here`;
  return countFilters(filters) ? `${jobs} found` : `${jobs} near you`;
}

/** The list in words: a `title` with its count, and as `detail` its order or, if `stale`, its age. */
export function useListStatus(search) {
  const connected = useConnection();
  const list = useOfferList(search);
  const summary = useOfferSummary(search);
  const { filters, sort, nowMs } = search;

  const loaded = list.query.data && !list.query.isPlaceholderData;
  const counted = summary.query.data && !summary.query.isPlaceholderData;
  const whole = loaded && !list.query.hasNextPage;
  const title = titleOf(whole ? list.jobs.length : counted ? summary.pins.length : null, filters);
  const failed = list.query.isRefetchError || summary.query.isError;
  const stale = loaded && (failed || !connected);
  const order = [filters.day && formatCalendarDay(filters.day), SORTS[sort].order];
  const detail = stale ? `Updated ${ageOf(list.query, nowMs)}` : order.filter(Boolean).join(" · ");
  return { title, detail, stale };
}
