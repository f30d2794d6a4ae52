import { useQuery } from "@tanstack/react-query";
import { createContext } from "react";
import { QueryState } from "../components/shared";
import { CLEANER_KEY } from "../services/queryClient";
import { fetchCleaner } from "../services/requests/cleanerRequests";

export const CleanerContext = createContext(null);

/** Shows its children once the signed-in cleaner is known, so that they can count on having one. */
export function CleanerProvider({ children }) {
  const query = useQuery({ queryKey: CLEANER_KEY, queryFn: fetchCleaner });
  return (
    <QueryState query={query}>
      {(cleaner) => <CleanerContext value={cleaner}>{children}</CleanerContext>}
    </QueryState>
  );
}
