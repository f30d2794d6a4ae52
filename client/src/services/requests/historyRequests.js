/** The cleaner's own jobs, by tab. */
import { LIMITS } from "@cleaning-jobs/rules";
import { api } from "./httpClient";

/** `{ jobs, nextCursor }` */
export function fetchOwnJobs(tab, { cursor, limit, signal } = {}) {
  return api.get("/cleaner/jobs", { tab, cursor, limit }, { signal });
}

/** All of them, since a job that is missing here is taken to have ended. */
export async function fetchHeldJobs(cursor) {
  const { jobs, nextCursor } = await fetchOwnJobs("upcoming", {
    cursor,
    limit: LIMITS.pageSize.max,
  });
  return nextCursor ? [...jobs, ...(await fetchHeldJobs(nextCursor))] : jobs;
}
