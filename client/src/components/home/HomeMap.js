import { useMemo } from "react";
import { StyleSheet } from "react-native";
import { useCleaner } from "../../hooks/useCleaner";
import { useOfferList, useOfferSummary } from "../../hooks/useOffers";
import { choose } from "../../services/offers/offerChoices";
import { JobMap } from "../map";

const searchArea = (bbox) => choose({ bbox });

/** Each suburb's name on one of its jobs. */
function placesOf(jobs) {
  const places = new Map(jobs.map(({ suburb, lat, lng }) => [suburb, { name: suburb, lat, lng }]));
  return [...places.values()];
}

/** Every matching job around the cleaner or, while they are offline, their service area. */
export function HomeMap({ search, ...props }) {
  const { homeLat, homeLng, currency } = useCleaner();
  const { pins } = useOfferSummary(search);
  const { jobs } = useOfferList(search);
  const { position, radiusKm } = search.cleaner;

  const centre = useMemo(
    () => (position ? { ...position, live: true } : { lat: homeLat, lng: homeLng, live: false }),
    [position, homeLat, homeLng],
  );
  const places = useMemo(() => placesOf(jobs), [jobs]);
  return (
    <JobMap
      {...props}
      centre={centre}
      radiusKm={radiusKm}
      pins={pins}
      places={places}
      currency={currency}
      onSearchArea={search.enabled ? searchArea : undefined}
      style={StyleSheet.absoluteFill}
    />
  );
}
