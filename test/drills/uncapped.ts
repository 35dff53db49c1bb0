import { defaultRates } from "~/server/limits/caps";
// A cap is defined when its action loads.
import "~/server/router";

/** Settings for a drill whose calls would mostly get no further than the caps. */
export const UNCAPPED = Object.fromEntries(
  [...defaultRates.keys()].map((name) => [`CAP_${name}`, "999999999/1m"])
);
