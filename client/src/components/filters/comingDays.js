import { addDays } from "@cleaning-jobs/rules";

/** The days to choose from, in order: the coming week, and any `others`. */
export function comingDays(today, others) {
  const week = Array.from({ length: 7 }, (_, ahead) => addDays(today, ahead));
  return [...new Set([...week, ...others])].sort();
}
