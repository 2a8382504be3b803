import { calculate, shownCashFlow } from "../finance/calculate.js";
import { limitScenarioOf } from "../finance/limit.js";

/** The figures by which deals are compared: at today's rents, and the limit that the buyer chose. */
export function comparedFigures(deal) {
  const figures = calculate(deal, "current");
  const { price, pricePerM2, factor, grossYieldPct } = figures;
  return {
    price: price || null,
    pricePerM2,
    factor,
    grossYieldPct,
    cashFlow: shownCashFlow(figures),
    limit: calculate(deal, limitScenarioOf(deal)).limit,
  };
}

/** The items by `valueOf`, rising with `direction` 1 and falling with -1. Blanks come last. */
export const sortedByFigure = (items, valueOf, direction) =>
  items
    .map((item, place) => ({ item, place, value: valueOf(item) ?? null }))
    .sort(
      (a, b) =>
        (a.value === null) - (b.value === null) ||
        direction * (a.value - b.value) ||
        a.place - b.place,
    )
    .map(({ item }) => item);
