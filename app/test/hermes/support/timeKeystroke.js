/* global print */
// A keystroke in one rent of 200 units with 50 defects, against one `calculate` of the same deal.
import "./phoneGlobals";
import {
  calculate,
  inLabelOrder,
  scenarioPages,
} from "../../../../core/src/index.js";

const ROUNDS = 15;
const CALLS = 200;

const units = Array.from({ length: 200 }, (_, index) => ({
  id: String(index),
  label: `Flat ${index + 1}`,
  type: index % 10 ? "residential" : "garage",
  area: 45 + ((index * 7) % 50),
  currentRent: 480 + ((index * 37) % 400),
  targetRent: 900,
}));
const deal = {
  property: { purchasePrice: 30_000_000, country: "DE", yearBuilt: 1908 },
  units,
  inputs: { tightMarket: true, referenceRentPerM2: 11.5, landSharePct: 20 },
  defects: Array(50).fill({ cost: 4000, when: "now" }),
  defaults: { equityPct: 20, minDebtCover: 1.1, maxFactor: 20 },
};

function keystroke(currentRent) {
  const typed = [{ ...units[0], currentRent }, ...units.slice(1)];
  const sorted = inLabelOrder(typed);
  scenarioPages({ ...deal, units: sorted });
}

function msPerCall(work) {
  const start = Date.now();
  for (let call = 0; call < CALLS; call += 1) work(call);
  return (Date.now() - start) / CALLS;
}

const times = { keystroke: [], single: [] };
for (let round = 0; round < ROUNDS; round += 1) {
  times.keystroke.push(msPerCall(keystroke));
  times.single.push(msPerCall(() => calculate(deal, "current")));
}
print(JSON.stringify(times));
