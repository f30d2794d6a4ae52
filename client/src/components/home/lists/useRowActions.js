import { useNavigation } from "@react-navigation/native";
import { startTransition } from "react";
import { useDecline } from "../../../hooks/useDecline";
import { cachedJob, jobKey } from "../../../services/accepting/jobCache";
import { queryClient } from "../../../services/queryClient";

/** What a row does: `open(job)`, and its small `action`, which differs among declined jobs. */
export function useRowActions(declined, onSelectRow) {
  const navigation = useNavigation();
  const { restore } = useDecline();

  function open(job) {
    // The detail opens on what the row knows, and checks it with the server at once.
    if (!cachedJob(job.id)) queryClient.setQueryData(jobKey(job.id), job, { updatedAt: 0 });
    navigation.navigate("JobDetail", { jobId: job.id });
    startTransition(() => onSelectRow(job, { showMap: false }));
  }

  const showOnMap = (job) => onSelectRow(job, { showMap: true });
  const action = declined
    ? { icon: "rotate-ccw", label: "Bring back", onPress: restore }
    : { icon: "map-pin", label: "Show on map", onPress: showOnMap };
  return { open, action };
}
