import { useContext } from "react";
import { CleanerContext } from "../context/CleanerContext";

/** The signed-in cleaner. */
export function useCleaner() {
  return useContext(CleanerContext);
}
