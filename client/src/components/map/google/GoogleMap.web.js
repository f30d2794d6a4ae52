/** Loads Google's map only when it is used. The drawn one stands in until then, or if it fails. */
import { useCallback, useEffect, useState } from "react";
import { DrawnMap } from "../drawn/DrawnMap";

const load = () => import("./GoogleWebMap");

export function GoogleMap(props) {
  const [loaded, setLoaded] = useState(null);
  const giveUp = useCallback(() => setLoaded(null), []);
  useEffect(() => void load().then(setLoaded, giveUp), [giveUp]);
  return loaded ? <loaded.GoogleWebMap {...props} onFail={giveUp} /> : <DrawnMap {...props} />;
}
