import { useInfiniteQuery } from "@tanstack/react-query";
import { fetchOwnJobs } from "../services/requests/historyRequests";

const joinPages = ({ pages }) => pages.flatMap((page) => page.jobs);

/** A query whose data is the "completed" or "cancelled" jobs loaded so far, newest first. */
export function useHistory(tab) {
  return useInfiniteQuery({
    queryKey: ["history", tab],
    queryFn: ({ pageParam: cursor, signal }) => fetchOwnJobs(tab, { cursor, signal }),
    initialPageParam: null,
    getNextPageParam: (page) => page.nextCursor,
    select: joinPages,
    staleTime: 0,
  });
}
