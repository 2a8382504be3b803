// The formula of the criterion that sets the limit. `n` holds the deal's numbers as text.
import { i18n } from "../text/language.js";

/** The price whose loan costs `instalment` a month, which is given as `{ words, worked }`. */
function carried(n, { words: instalment, worked }) {
  const loan = `${worked} × 12 ÷ (${n.interest} + ${n.repayment})`;
  const price = (totalCost) =>
    `(${totalCost} − ${n.works}) ÷ (1 + ${n.ancillary})`;
  return n.figures.assumed.equityPct === null
    ? {
        words: i18n.t(
          "({instalment} × 12 ÷ (interest + repayment) + equity − works) ÷ (1 + ancillary costs)",
          { instalment },
        ),
        worked: price(`${loan} + ${n.equity}`),
      }
    : {
        words: i18n.t(
          "({instalment} × 12 ÷ (interest + repayment) ÷ (1 − equity share) − works) ÷ (1 + ancillary costs)",
          { instalment },
        ),
        worked: price(`${loan} ÷ (1 − ${n.equityShare})`),
      };
}

export const carriedBySurplus = (n) =>
  carried(n, { words: i18n.t("surplus"), worked: n.surplus });

const CRITERIA = {
  cashFlow: (n) =>
    n.figures.assumed.minCashFlow === 0
      ? carriedBySurplus(n)
      : carried(n, {
          words: i18n.t("(surplus − lowest cash flow)"),
          worked: `(${n.surplus} − ${n.minCashFlow})`,
        }),
  debtCover: (n) =>
    carried(n, {
      words: i18n.t("surplus ÷ lowest debt cover"),
      worked: `${n.surplus} ÷ ${n.minDebtCover}`,
    }),
  factor: (n) => ({
    words: i18n.t("highest factor × annual rent − works"),
    worked: `${n.maxFactor} × ${n.annualRent} − ${n.works}`,
  }),
};

export function limitFormula(n) {
  const formula = CRITERIA[n.figures.limitedBy ?? "cashFlow"](n);
  if (n.figures.limit === 0)
    return {
      words: formula.words,
      note: i18n.t("No price meets this criterion, so the limit is 0."),
    };
  return {
    ...formula,
    note: i18n.t(
      "The highest price that meets all your criteria, rounded down. The surplus is the rent less rent loss, management and reserve.",
    ),
    missing: i18n.t(
      "It needs a rent. If the price changes no instalment, it also needs your highest factor.",
    ),
  };
}
