// The rules of finance/calculate.js as spreadsheet formulas. A test has LibreOffice compare the two.

/** Gives "" in place of a figure that cannot be computed. */
const when = (conditions, formula) => `IF(AND(${conditions}),${formula},"")`;

/**
 * The formulas of the deal's own figures, by key. `at(key)` is the cell of an input or a figure,
 * and `has(key)` whether there is one.
 */
export const dealFormulas = ({ at, has }) => ({
  ancillaryCosts: () =>
    `ROUND(${at("price")}*(1+${at("ancillaryPct")}),2)-${at("price")}`,
  works: () => at("worksTotal"),
  totalCost: () =>
    ["price", "ancillaryCosts", "works"].filter(has).map(at).join("+"),
  equity: () =>
    has("equityPct")
      ? `ROUND(${at("totalCost")}*${at("equityPct")},2)`
      : at("equityInput"),
  loan: () => `MAX(0,${at("totalCost")}-${at("equity")})`,
  pricePerM2: () =>
    when(
      `${at("lettableArea")}>0`,
      `ROUND(${at("price")}/${at("lettableArea")},2)`,
    ),
  loanToPricePct: () =>
    when(`${at("price")}>0`, `${at("loan")}/${at("price")}`),
  remainingDebt: () => `INDEX(${at("debts")},12*${at("fixedYears")}+1)`,
});

/** The same for one scenario's figures, where `at` prefers that scenario's column. */
export function scenarioFormulas({ at }) {
  const [price, totalCost, rent] = ["price", "totalCost", "annualRent"].map(at);
  const perRent = (formula) => when(`${rent}>0,${price}>0`, formula);
  const invested = `(${totalCost}-${at("loan")})`;

  return {
    monthlyRent: () => at("rentTotal"),
    annualRent: () => `12*${at("monthlyRent")}`,
    factor: () => perRent(`${price}/${rent}`),
    grossYieldPct: () => perRent(`${rent}/${totalCost}`),
    netYieldPct: () => perRent(`12*${at("surplus")}/${totalCost}`),
    surplus: () =>
      `${at("monthlyRent")}*(1-${at("rentLossPct")})-${at("mgmtPerMonth")}-${at("reservePerM2Year")}*${at("area")}/12`,
    debtService: () =>
      `ROUND(${at("loan")}*(${at("interestPct")}+${at("repaymentPct")})/12,2)`,
    // The inner rounding drops binary noise, so that a true half cent goes the app's way.
    cashFlow: () => `ROUND(ROUND(${at("surplus")}-${at("debtService")},8),2)`,
    debtCover: () =>
      when(
        `${rent}>0,${at("debtService")}>0`,
        `${at("surplus")}/${at("debtService")}`,
      ),
    cashOnEquityPct: () =>
      when(`${rent}>0,${invested}>0`, `12*${at("cashFlow")}/${invested}`),
  };
}

/** One month of the loan, in row `row` of a sheet whose columns B to D hold these three. */
export const monthFormulas = ({ at }, row) => ({
  interest: `ROUND(D${row - 1}*${at("interestPct")}/12,2)`,
  repayment: `MIN(D${row - 1},${at("debtService")}-B${row})`,
  debt: `ROUND(D${row - 1}-C${row},2)`,
});
