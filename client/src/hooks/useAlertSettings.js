import { useQuery } from "@tanstack/react-query";
import { queryClient } from "../services/queryClient";
import { fetchAlertSettings, updateAlertSettings } from "../services/requests/cleanerRequests";

const KEY = ["alertSettings"];

export function useAlertSettings() {
  return useQuery({ queryKey: KEY, queryFn: fetchAlertSettings });
}

export async function saveAlertSettings(settings) {
  queryClient.setQueryData(KEY, await updateAlertSettings(settings));
}
