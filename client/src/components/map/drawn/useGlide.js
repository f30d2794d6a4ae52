import { wrapLng } from "@cleaning-jobs/rules";
import { useEffect, useState } from "react";
import { useReducedMotion } from "../../../hooks/useReducedMotion";
import { offsetOf } from "../projection";

const GLIDE_MS = 240;
const FURTHEST_GLIDE = 2000;

function between(from, to, part) {
  const mix = (key) => from[key] + (to[key] - from[key]) * part;
  const lng = from.lng + wrapLng(to.lng - from.lng) * part;
  return { lat: mix("lat"), lng, zoom: mix("zoom"), originY: mix("originY") };
}

function isWorthGliding(from, to) {
  const { x, y } = offsetOf(to, from);
  const change =
    Math.hypot(x, y) + Math.abs(to.originY - from.originY) + Math.abs(to.zoom - from.zoom) * 100;
  return change > 4 && change < FURTHEST_GLIDE;
}

/** Eases towards `target`: a camera with `originY`. A move by hand is shown at once. */
export function useGlide(target) {
  const still = useReducedMotion();
  const [{ from, to, part }, setGlide] = useState({ from: null, to: target, part: 1 });
  const shown = from && part < 1 ? between(from, to, part) : to;

  if (target !== to) {
    const byHand = target.byHand && target.originY === to.originY;
    const glides = !still && !byHand && isWorthGliding(shown, target);
    setGlide({ from: glides ? shown : null, to: target, part: 0 });
  }

  useEffect(() => {
    if (!from) return;
    const started = Date.now();
    let frame;
    const step = () => {
      const time = Math.min((Date.now() - started) / GLIDE_MS, 1);
      setGlide((glide) => (glide.from === from ? { ...glide, part: 1 - (1 - time) ** 3 } : glide));
      if (time < 1) frame = requestAnimationFrame(step);
    };
    frame = requestAnimationFrame(step);
    return () => cancelAnimationFrame(frame);
  }, [from]);

  return shown;
}
