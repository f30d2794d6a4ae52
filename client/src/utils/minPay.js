/** The minimum pay of a filter or an alert, as a field holds it. An empty field is no minimum. */
import { amountText, LIMITS, readAmount } from "@cleaning-jobs/rules";

export const minPayText = (minor, currency) =>
  minor ? amountText(minor, currency).replace(/\.0+$/, "") : "";

/** In minor units, or null if it is not an amount that a job could pay. */
export function readMinPay(text, currency) {
  const minor = text.trim() ? readAmount(text, currency) : 0;
  return minor > LIMITS.maxPayMinor ? null : minor;
}

export const checkMinPay = (currency) => (text) =>
  readMinPay(text, currency) === null ? "Enter an amount, such as 80." : null;
