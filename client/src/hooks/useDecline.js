import { useMutation } from "@tanstack/react-query";
import { jobKey } from "../services/accepting/jobCache";
import { refreshOffers } from "../services/offers/offerQueries";
import { queryClient } from "../services/queryClient";
import { sendDecline } from "../services/requests/acceptRequests";
import { useToast } from "./useToast";

/** Declines an offer, with an Undo in a toast that outlives the screen, or brings one back. */
export function useDecline() {
  const toast = useToast();
  const { mutate, isPending } = useMutation({
    mutationFn: ({ job, declined }) => sendDecline(job.id, declined),
    onSuccess(_reply, { job, declined }) {
      queryClient.setQueryData(jobKey(job.id), (known) => known && { ...known, declined });
      if (!declined) return toast(`The ${job.suburb} job is back in your offers`);
      const undo = () => mutate({ job, declined: false });
      toast("Job declined", { action: { label: "Undo", onPress: undo } });
    },
    onError(error, change) {
      if (error.status === 404) return toast("That job is no longer available");
      const action = { label: "Try again", onPress: () => mutate(change) };
      toast(error.message, error.isRetryable ? { action } : undefined);
    },
    onSettled: () => void refreshOffers(),
  });

  return {
    busy: isPending,
    decline: (job, onSuccess) => mutate({ job, declined: true }, { onSuccess }),
    restore: (job) => mutate({ job, declined: false }),
  };
}
