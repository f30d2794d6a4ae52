import { api } from "./httpClient";

export function fetchOfferPage(filters, { sort, cursor }, signal) {
  return api.get("/jobs", { ...filters, sort, cursor }, { signal });
}

export function fetchOfferSummary(filters, signal) {
  return api.get("/jobs/summary", filters, { signal });
}
