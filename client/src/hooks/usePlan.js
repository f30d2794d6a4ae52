import { listingOf, MINUTE, offerFilter, SECOND } from "@cleaning-jobs/rules";
import { useIsFocused } from "@react-navigation/native";
import { useQuery } from "@tanstack/react-query";
import { useState } from "react";
import { fetchPlan } from "../services/requests/acceptRequests";
import { useGathered } from "./useGathered";
import { useSocketEvent } from "./useSocketEvent";

const GATHER_MS = SECOND;

/**
 * The best plan for `{ from, to }`, made again whenever an offer that could matter comes, changes or
 * goes. `lost` is the last of its jobs to have gone.
 */
export function usePlan(window) {
  const query = useQuery({
    queryKey: ["offers", "plan", window],
    queryFn: ({ signal }) => fetchPlan(window, signal),
    staleTime: 0,
    // A job that can be reached now may not be in a few minutes.
    refetchInterval: useIsFocused() && MINUTE,
  });
  const [lost, setLost] = useState(null);
  const replan = useGathered(query.refetch);

  const planned = (jobId) => query.data?.jobs.find(({ id }) => id === jobId);
  const planSoon = () => replan(GATHER_MS);
  function consider({ job }) {
    if (job.status !== "open") return;
    if (planned(job.id) || offerFilter(window)(listingOf(job))) planSoon();
  }

  useSocketEvent("job.offered", consider);
  useSocketEvent("job.updated", consider);
  useSocketEvent("job.taken", ({ jobId }) => {
    // A plan on its way may hold the job, although the one on the screen does not.
    if (!planned(jobId)) return void (query.isFetching && planSoon());
    setLost(planned(jobId));
    query.refetch();
  });

  return { query, lost, forgetLost: () => setLost(null) };
}
