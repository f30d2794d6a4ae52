/** What a browser needs, and a phone does not. */
import { Platform } from "react-native";

const inBrowser = Platform.OS === "web";

/** Adds CSS that a style object cannot express. */
export function addCss(text) {
  if (inBrowser) document.head.appendChild(document.createElement("style")).textContent = text;
}

/** Cuts off what overflows. A browser would scroll a "hidden" box to reach whatever takes focus. */
export const clip = { overflow: inBrowser ? "clip" : "hidden" };

/** The `tabIndex` that lets a keyboard scroll a list. */
export const SCROLLER_TAB = inBrowser ? 0 : undefined;
