// Comparing scenarios, and trying other prices.
import { fromCents, toCents } from "./cents.js";
import { LIMITS } from "../limits.js";
import { labels } from "../text/language.js";

export const SCENARIOS = labels({
  current: /* i18n */ "Current",
  target: /* i18n */ "Target",
  achievable: /* i18n */ "Achievable",
});

export const atPrice = (deal, purchasePrice) => ({
  ...deal,
  property: { ...deal.property, purchasePrice },
});

export const moneyChange = (from, to) => fromCents(toCents(to) - toCents(from));

/** How the key figures differ between two results of `calculate`. Null where one is unknown. */
export function keyFigureChanges(from, to) {
  const change = (name) =>
    from[name] === null || to[name] === null ? null : to[name] - from[name];
  return {
    factor: change("factor"),
    grossYieldPct: change("grossYieldPct"),
    cashFlow: from.hasUnits ? moneyChange(from.cashFlow, to.cashFlow) : null,
  };
}

export const targetsSet = (units) =>
  units.filter((unit) => unit.targetRent != null).length;

/** The slider's span, 50 to 150 % of the price, in round steps of at most 1 % of it. */
export function offerRange(price) {
  const magnitude = 10 ** Math.floor(Math.log10(Math.max(1, price / 100)));
  return {
    min: Math.ceil(price / 2),
    max: Math.min(LIMITS.money, Math.floor(price * 1.5)),
    step: magnitude * (price >= 500 * magnitude ? 5 : 1),
  };
}

/** The round offer that is nearest to `amount`. Close to the price, it is the price itself. */
export function nearestOffer(amount, price) {
  const { min, max, step } = offerRange(price);
  if (Math.abs(amount - price) < step / 2) return price;
  return Math.min(max, Math.max(min, Math.round(amount / step) * step));
}

/** The next round offer above (`direction` 1) or below (−1) `amount`. */
export function nextOffer(amount, price, direction) {
  const { step } = offerRange(price);
  const passed = direction > 0 ? Math.floor : Math.ceil;
  const next = (passed(amount / step) + direction) * step;
  const skipsPrice = (price - amount) * (next - price) > 0;
  return skipsPrice ? price : Math.min(LIMITS.money, Math.max(0, next));
}
