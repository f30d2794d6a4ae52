import { useState } from "react";

export const prefersStill = () => window.matchMedia("(prefers-reduced-motion: reduce)").matches;

export function useReducedMotion() {
  return useState(prefersStill)[0];
}
