/** The offers that match a search, as the server listed them and the socket has changed them since. */
import { LIMITS, MINUTE, slotOf } from "@cleaning-jobs/rules";
import { keepPreviousData, useInfiniteQuery, useQuery } from "@tanstack/react-query";
import { useMemo } from "react";
import { liveList, livePins } from "../services/offers/liveOffers";
import { filtersOf, offerChoices } from "../services/offers/offerChoices";
import { offerNews, stamped } from "../services/offers/offerNews";
import { listKey, summaryKey } from "../services/offers/offerQueries";
import { fetchOfferPage, fetchOfferSummary } from "../services/requests/offerRequests";
import { useStore } from "../utils/store";
import { useCleaner } from "./useCleaner";
import { useHeldJobs } from "./useHeldJobs";
import { useNow } from "./useNow";
import { useOnline } from "./useOnline";

const NONE = [];
const NO_OFFERS = { jobs: NONE, arrivals: new Set() };

// Events do the work. This only bounds how long a lost one could go unnoticed.
const refetchInterval = 5 * MINUTE;

/** The chosen search, in the shape that the other hooks here take. */
export function useOfferSearch() {
  const choices = useStore(offerChoices);
  const profile = useCleaner();
  const { online, position } = useOnline();
  const heldJobs = useHeldJobs().data;
  const nowMs = useNow();

  const { radiusKm } = profile;
  const held = useMemo(() => heldJobs?.map(slotOf) ?? NONE, [heldJobs]);
  const cleaner = useMemo(() => ({ position, radiusKm, held }), [position, radiusKm, held]);
  const text = JSON.stringify(filtersOf(choices, profile, nowMs));
  const filters = useMemo(() => JSON.parse(text), [text]);
  const { sort } = choices;
  const enabled = online && choices.restored && Boolean(position);

  return useMemo(
    () => ({ key: text + sort, enabled, filters, sort, cleaner, heldJobs, nowMs }),
    [text, enabled, filters, sort, cleaner, heldJobs, nowMs],
  );
}

/** `{ jobs, arrivals, query }`. While a new search loads, the last one's rows are searched. */
export function useOfferList(search, { keepLast = true } = {}) {
  const { enabled, filters, sort } = search;
  const { entries } = useStore(offerNews);
  const query = useInfiniteQuery({
    queryKey: listKey(filters, sort),
    queryFn: ({ pageParam: cursor, signal }) =>
      stamped(() => fetchOfferPage(filters, { sort, cursor }, signal)),
    initialPageParam: null,
    getNextPageParam: (page) => page.nextCursor,
    placeholderData: keepLast ? keepPreviousData : undefined,
    enabled,
    refetchInterval,
  });
  const pages = enabled ? query.data?.pages : null;
  const list = useMemo(
    () => (pages ? liveList(pages, entries, search) : NO_OFFERS),
    [pages, entries, search],
  );
  return { ...list, query };
}

export function useSummaryQuery(filters, enabled) {
  return useQuery({
    queryKey: summaryKey(filters),
    queryFn: ({ signal }) => stamped(() => fetchOfferSummary(filters, signal)),
    placeholderData: keepPreviousData,
    structuralSharing: false,
    enabled,
    refetchInterval,
  });
}

/** `{ pins, hidden, query }` for every match, loaded or not. */
export function useOfferSummary(search) {
  const { entries } = useStore(offerNews);
  const query = useSummaryQuery(search.filters, search.enabled);
  const summary = search.enabled ? query.data : null;
  const pins = useMemo(
    () => (summary ? livePins(summary, entries, search) : NONE),
    [summary, entries, search],
  );
  return { pins, hidden: summary?.hidden ?? 0, query };
}

/** The matches at one pin, which may lie beyond the loaded pages. */
export function useOffersAt(point, search) {
  const near = useMemo(() => {
    if (!point) return { ...search, enabled: false, filters: { bbox: NONE } };
    const reach = LIMITS.cellDegrees / 4;
    const bbox = [point.lng - reach, point.lat - reach, point.lng + reach, point.lat + reach];
    return { ...search, filters: { ...search.filters, bbox } };
  }, [point, search]);
  return useOfferList(near, { keepLast: false });
}
