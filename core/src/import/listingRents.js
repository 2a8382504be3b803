// Which of a listing's rents are the current and the target cold rent, and for what period.
import { i18n } from "../text/language.js";
import { COLD, MONTHLY, PER_AREA, TARGET, WARM, YEARLY } from "./words.js";

// Prices lie between these multiples of a year's rent.
const FACTORS = { from: 5, to: 58 };

export function rentsIn(mentions, price, doubts) {
  const all = mentions.filter(
    ({ name, words }) =>
      name === "rent" &&
      !PER_AREA.test(words) &&
      !/stellplatz|garage/.test(words),
  );
  const cold = all.filter(
    ({ words }) =>
      !WARM.test(words) && !(/gesamtmiete/.test(words) && !COLD.test(words)),
  );
  const isYearly = ({ words, value }) =>
    YEARLY.test(words) || (!MONTHLY.test(words) && price / value < FACTORS.to);
  const yearly = (rent) => rent.value * (isYearly(rent) ? 1 : 12);
  const currents = cold.filter(({ words }) => !TARGET.test(words));
  const [current, target] = [
    currents[0],
    cold.find(({ words }) => TARGET.test(words)),
  ];
  const lead = current ?? target;
  if (!lead) {
    if (all.length > 0)
      doubts.push(
        i18n.t(
          "The listing's rent seems to include service charges, so it was left out.",
        ),
      );
    return {};
  }

  const factor = price / yearly(lead);
  if (
    !(YEARLY.test(lead.words) || MONTHLY.test(lead.words)) ||
    factor < FACTORS.from ||
    factor > FACTORS.to
  )
    doubts.push(i18n.t("Check whether the rent is per month or per year."));
  if (
    currents.some((rent) => Math.abs(yearly(rent) / yearly(current) - 1) > 0.01)
  )
    doubts.push(
      i18n.t("The listing names more than one rent. The first was taken."),
    );
  const inPeriod = (rent) =>
    rent && Math.round((yearly(rent) / (isYearly(lead) ? 1 : 12)) * 100) / 100;
  return {
    rentPeriod: isYearly(lead) ? "year" : "month",
    totalRent: inPeriod(current),
    totalTarget: inPeriod(target),
  };
}
