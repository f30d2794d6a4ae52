import { SECOND } from "@cleaning-jobs/rules";
import { useEffect } from "react";
import { restoreChoices } from "../services/offers/offerChoices";
import { clearNews, noteOffer, noteOfferGone } from "../services/offers/offerNews";
import {
  forgetOffers,
  recountOffers,
  refreshOffers,
  summarySize,
} from "../services/offers/offerQueries";
import { useGathered } from "./useGathered";
import { useOnline } from "./useOnline";
import { useSocketEvent } from "./useSocketEvent";

// A summary costs more with each pin, and one job matters less to its counts.
const recountDelayMs = () => SECOND / 2 + summarySize() * 5;

/** Keeps offers live behind every screen: events are noted, and missed ones made up for. */
export function useOfferSync() {
  const { online } = useOnline();
  const recount = useGathered(recountOffers);
  const recountSoon = () => recount(recountDelayMs());

  function take({ job }) {
    if (job.status === "open") noteOffer(job);
    else noteOfferGone(job.id, job.version);
    recountSoon();
  }

  useSocketEvent("job.offered", take);
  useSocketEvent("job.updated", take);
  useSocketEvent("job.taken", ({ jobId, version }) => {
    noteOfferGone(jobId, version);
    recountSoon();
  });
  useSocketEvent("offers.changed", refreshOffers);
  useSocketEvent("resync", refreshOffers);

  useEffect(() => {
    if (!online) forgetOffers();
  }, [online]);

  useEffect(() => {
    restoreChoices();
    return clearNews;
  }, []);
}
