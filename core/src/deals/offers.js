import { validateFields } from "../entities/schemas.js";
import { fromCents, toCents } from "../finance/cents.js";
import { dateProblems } from "../tasks.js";
import { i18n, labels } from "../text/language.js";

export const OFFER_SIDES = labels({
  buyer: /* i18n */ "My offer",
  seller: /* i18n */ "Seller's offer",
});

/** Until a negotiation begins, the property's price is the one that is asked. */
export const askingPriceOf = ({ askingPrice, purchasePrice }) =>
  askingPrice ?? purchasePrice;

/** The fields that keep today's asking price, whatever the price becomes. 0 is no price yet. */
export const keptAskingPrice = (property) =>
  askingPriceOf(property) > 0 ? { askingPrice: askingPriceOf(property) } : {};

// Ids are ordered by time, so they order the offers of one day.
const newestFirst = (a, b) => (a.date + a.id < b.date + b.id ? 1 : -1);

/** The sides take turns, and the buyer begins. */
export const nextSideAfter = (offers) =>
  [...offers].sort(newestFirst)[0]?.side === "buyer" ? "seller" : "buyer";

/**
 * A negotiation from its highest amount down. Each rung is `{ id, kind, amount, overLimit }`, of
 * the kind "asking", "limit", "buyer" or "seller". An offer's rung also has `offer`, `expired`,
 * and `replaced` when its side has made a later one.
 */
export function offerLadder({ property, offers, limit, today }) {
  const rungs = [...offers].sort(newestFirst).map((offer, index, all) => ({
    id: offer.id,
    kind: offer.side,
    amount: offer.amount,
    offer,
    expired: Boolean(offer.expiresOn) && offer.expiresOn < today,
    replaced: all.findIndex(({ side }) => side === offer.side) < index,
  }));
  const asking = askingPriceOf(property);
  if (asking > 0) rungs.push({ id: "asking", kind: "asking", amount: asking });
  // An amount that equals the limit is within it, so it stands below.
  if (limit != null)
    rungs.unshift({ id: "limit", kind: "limit", amount: limit });

  return rungs
    .map((rung, place) => ({ rung, place }))
    .sort((a, b) => b.rung.amount - a.rung.amount || a.place - b.place)
    .map(({ rung }) => ({
      ...rung,
      overLimit:
        limit == null ? null : fromCents(toCents(rung.amount) - toCents(limit)),
    }));
}

/** `{ field: message }` for the offer form, or null. */
export function offerProblems(values) {
  const { amount, date, expiresOn } = values;
  const problems = {
    ...(expiresOn &&
      expiresOn < date && {
        expiresOn: i18n.t("An offer cannot expire before it is made"),
      }),
    ...(amount === 0 && { amount: i18n.t("Enter an amount above 0") }),
    ...validateFields("Offer", values),
    ...dateProblems({ date, expiresOn }),
  };
  return Object.keys(problems).length > 0 ? problems : null;
}
