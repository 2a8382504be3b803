import { REPORT_FILES } from "../../src/reports/index.js";
import { usualDeal } from "./reportDeals.js";

const ROUNDS = 3;

async function timeOne(jpeg, { units, photos }) {
  const deal = usualDeal(units);
  deal.media = Array.from({ length: photos }, (_, id) => ({
    id: `p${id}`,
    kind: "photo",
    questionKey: "roof",
  }));
  // Each photo differs in a byte, since equal ones would be stored once.
  let count = 0;
  function encode() {
    const bytes = new Uint8Array(jpeg);
    bytes[bytes.length - 8] = count++ % 255;
    return Promise.resolve([bytes]);
  }
  const options = { language: "de", photoIds: deal.media.map(({ id }) => id) };
  const start = Date.now();
  await REPORT_FILES.dealReport(deal, options, {
    encode,
    map: async () => null,
  });
  return Date.now() - start;
}

/** The best time in ms of a deal report for each `{ units, photos }`, taken in turns. */
export async function timeReports(jpeg, cases) {
  const best = cases.map(() => Infinity);
  for (let round = 0; round < ROUNDS; round += 1)
    for (const [index, each] of cases.entries())
      best[index] = Math.min(best[index], await timeOne(jpeg, each));
  return best;
}
