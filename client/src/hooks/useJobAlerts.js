import { SECOND } from "@cleaning-jobs/rules";
import { useEffect, useEffectEvent, useState } from "react";
import { AppState } from "react-native";
import { navigationRef } from "../navigation/navigationRef";
import { openAlert } from "../navigation/openAlert";
import * as alerts from "../services/alerts/jobAlerts";
import { isHomeInFront, noteArrival, receiveOffers } from "../services/alerts/offerInbox";
import { alertSetOffline } from "../services/alerts/offlineAlerts";
import { PushService } from "../services/push/PushService";
import { queryClient } from "../services/queryClient";
import { useHeldJobs } from "./useHeldJobs";
import { useOnline } from "./useOnline";
import { useSocketEvent } from "./useSocketEvent";

// A row counts as seen after this long, which also lets a new job's own event alert first.
const SEEN_AFTER_MS = 2 * SECOND;

function listedOfferIds() {
  return queryClient
    .getQueriesData({ queryKey: ["offers"], type: "active" })
    .flatMap(([, data]) => data?.pages ?? [])
    .flatMap((page) => page.jobs.map(({ id }) => id));
}

/** An offer that was on Home's list, or was opened, raises no alert afterwards. */
function useSeenOffers() {
  useEffect(() => {
    let timer = null;
    function noteList() {
      if (timer || !isHomeInFront()) return;
      const ids = listedOfferIds();
      timer = setTimeout(() => {
        timer = null;
        alerts.markShown(ids);
        if (listedOfferIds().join() !== ids.join()) noteList();
      }, SEEN_AFTER_MS);
    }
    const stopCache = queryClient.getQueryCache().subscribe(({ query, action }) => {
      if (action?.type === "success" && query.queryKey[0] === "offers") noteList();
    });
    const stopRoutes = navigationRef.addListener("state", () => {
      const jobId = navigationRef.getCurrentRoute()?.params?.jobId;
      if (!jobId) return noteList();
      // Storing this can wait until the screen has been drawn.
      requestAnimationFrame(() => setTimeout(alerts.noteOpened, 0, jobId));
    });
    return () => {
      clearTimeout(timer);
      stopCache();
      stopRoutes();
    };
  }, []);
}

/** On a cold start the tap waits until navigation is up and the held jobs are known. */
function useTappedAlerts(held) {
  const [navigable, setNavigable] = useState(false);
  useEffect(() => {
    const check = () => setNavigable(navigationRef.isReady());
    check();
    return navigationRef.addListener("ready", check);
  }, []);

  const open = useEffectEvent((data) => {
    alerts.alertClosed(data.id);
    openAlert(data, held.data ?? []);
  });
  const ready = navigable && (held.data !== undefined || held.isError);
  useEffect(() => (ready ? PushService.onOpen((data) => open(data)) : undefined), [ready]);
}

/** Turns the server's events into alerts, withdraws them, and opens what was tapped. */
export function useJobAlerts() {
  const { online } = useOnline();
  const held = useHeldJobs();
  useSeenOffers();
  useTappedAlerts(held);

  useEffect(() => {
    if (!online) return void alerts.withdrawAllOffers();
    noteArrival();
    PushService.withdraw("offline");
    PushService.register();
    const appState = AppState.addEventListener("change", (state) => {
      if (state === "active") PushService.register({ ask: false });
    });
    return () => {
      appState.remove();
      alertSetOffline();
    };
  }, [online]);

  useEffect(() => void alerts.rememberHeld((held.data ?? []).map(({ id }) => id)), [held.data]);

  useSocketEvent("job.offered", (event) => receiveOffers([event]));
  useSocketEvent("job.taken", alerts.offerWent);
  useSocketEvent("job.updated", ({ job }) => {
    if (job.status === "open") alerts.offerChanged(job);
    else if (job.status === "cancelled") alerts.alertCancellations([job]);
    else alerts.offerWent({ jobId: job.id });
  });
  useSocketEvent("resync", alerts.catchUpOnCancellations);
}
