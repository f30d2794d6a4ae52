import { LIMITS } from "@cleaning-jobs/rules";
import { minPayText, readMinPay } from "../../src/utils/minPay";

test.each([
  [0, "AUD", ""],
  [8000, "AUD", "80"],
  [9550, "AUD", "95.50"],
  [3000, "JPY", "3000"],
  [1500, "KWD", "1.500"],
])("%i in %s is shown as %p, and read back", (minor, currency, text) => {
  expect(minPayText(minor, currency)).toBe(text);
  expect(readMinPay(text, currency)).toBe(minor);
});

test("words, and more than a job can pay, are refused", () => {
  expect(readMinPay("lots", "JPY")).toBeNull();
  expect(readMinPay(String(LIMITS.maxPayMinor), "JPY")).toBe(LIMITS.maxPayMinor);
  expect(readMinPay(String(LIMITS.maxPayMinor + 1), "JPY")).toBeNull();
});
