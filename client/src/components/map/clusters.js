/**
 * From jobs to what the map draws. Offers share the centres of grid cells, so jobs are first
 * gathered into spots, and spots that would overlap on screen into clusters.
 */
import { wrapLng } from "@cleaning-jobs/rules";
import Supercluster from "supercluster";
import { TILE } from "./projection";

const CLUSTER_REACH = 46;

export const spotKey = ({ lat, lng }) => `${lat},${lng}`;

/** `[{ key, lat, lng, count, payAmountMinor }]`, with the best pay of each spot. */
export function spotsOf(pins) {
  const rows = new Map();
  const spots = [];
  for (const { lat, lng, payAmountMinor } of pins) {
    if (!rows.has(lat)) rows.set(lat, new Map());
    const spot = rows.get(lat).get(lng);
    if (spot) {
      spot.count++;
      spot.payAmountMinor = Math.max(spot.payAmountMinor, payAmountMinor);
    } else {
      spots.push({ lat, lng, count: 1, payAmountMinor });
      rows.get(lat).set(lng, spots[spots.length - 1]);
    }
  }
  // Clustering is greedy, so a fixed order keeps the marks still from one reply to the next.
  return spots.sort((a, b) => a.lat - b.lat || a.lng - b.lng);
}

/**
 * The marks at one zoom: spots, and clusters, which are like spots and list their own `spots`. Only
 * that level is built, which is quick enough to do again for each live event.
 */
export function marksOf(spots, zoom) {
  if (spots.length === 0) return [];
  // Longitudes are taken from the first spot, so that no cluster is split by the 180° meridian.
  const origin = spots[0].lng;
  const level = Math.floor(zoom);
  const index = new Supercluster({
    minZoom: level,
    maxZoom: level,
    extent: TILE,
    radius: CLUSTER_REACH / 2 ** (zoom - level),
  }).load(
    spots.map((spot) => ({
      type: "Feature",
      properties: spot,
      geometry: { type: "Point", coordinates: [wrapLng(spot.lng - origin), spot.lat] },
    })),
  );

  return index.getClusters([-180, -90, 180, 90], level).map(({ properties, geometry }) => {
    if (!properties.cluster) return { ...properties, key: spotKey(properties) };
    const members = index.getChildren(properties.cluster_id).map((leaf) => leaf.properties);
    return {
      key: `around ${spotKey(members[0])}`,
      lat: geometry.coordinates[1],
      lng: wrapLng(geometry.coordinates[0] + origin),
      count: members.reduce((sum, spot) => sum + spot.count, 0),
      payAmountMinor: members.reduce((best, spot) => Math.max(best, spot.payAmountMinor), 0),
      spots: members,
    };
  });
}
