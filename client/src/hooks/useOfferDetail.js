import { useQuery } from "@tanstack/react-query";
import { useEffect, useRef } from "react";
import { cachedJob, isOwn, jobKey, laterOf, storeOffer } from "../services/accepting/jobCache";
import { keepOwnJob } from "../services/offline/ownJobs";
import { queryClient } from "../services/queryClient";
import { fetchJobDetail } from "../services/requests/acceptRequests";
import { useOnline } from "./useOnline";
import { useSocketEvent } from "./useSocketEvent";

/** A query for one job that follows it live. Its `error` says why the job cannot be had. */
export function useOfferDetail(jobId) {
  const query = useQuery({
    queryKey: jobKey(jobId),
    async queryFn({ signal }) {
      const job = await fetchJobDetail(jobId, signal);
      return isOwn(job) ? keepOwnJob(job) : laterOf(cachedJob(jobId), job);
    },
    staleTime: 0,
  });

  // Cancelling first restarts a first load too, which may be older than the reason to ask again.
  async function askAgain() {
    await queryClient.cancelQueries({ queryKey: jobKey(jobId) });
    query.refetch();
  }
  const take = ({ job }) => job.id === jobId && (isOwn(job) ? keepOwnJob : storeOffer)(job);

  useSocketEvent("job.offered", take);
  useSocketEvent("job.updated", take);
  // The event does not say whether the job was taken, withdrawn or moved. The server's answer does.
  useSocketEvent("job.taken", (event) => event.jobId === jobId && askAgain());
  useSocketEvent("offers.changed", askAgain);
  useSocketEvent("resync", askAgain);

  const { online } = useOnline();
  const wasOnline = useRef(online);
  const { refetch } = query;
  useEffect(() => {
    if (online && !wasOnline.current) refetch();
    wasOnline.current = online;
  }, [online, refetch]);

  return query;
}
