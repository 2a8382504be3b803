// What becomes of a deal's loan over the years. These take the result of `calculate`.
import { denoised, fromCents, toCents } from "./cents.js";
import { debtByMonth, instalment } from "./loan.js";

export const LONGEST_LOAN_YEARS = 100;

const FOLLOW_UP_POINTS = [-1, 0, 1, 2];

/**
 * The loan if its terms never changed. `months` is how long it runs, or null beyond
 * LONGEST_LOAN_YEARS; `debtByYear` starts with the loan and has the debt after each year.
 */
export function payoff({ loan, assumed }) {
  const debts = debtByMonth(toCents(loan), assumed, 12 * LONGEST_LOAN_YEARS);
  const lastMonth = debts.length - 1;
  return {
    months: debts[lastMonth] === 0 ? lastMonth : null,
    debtByYear: Array.from(
      { length: Math.ceil(lastMonth / 12) + 1 },
      (_, year) => fromCents(debts[Math.min(12 * year, lastMonth)]),
    ),
  };
}

/** The remaining debt as a new loan, at rates around today's. None when no debt remains. */
export function followUpLoans({
  remainingDebt,
  debtService,
  cashFlow,
  assumed,
}) {
  if (remainingDebt === 0) return [];
  const surplus = toCents(cashFlow) + toCents(debtService);
  const rates = FOLLOW_UP_POINTS.map(
    (points) =>
      Math.max(0, denoised(assumed.interestPct * 1000) + points * 1000) / 1000,
  );
  return [...new Set(rates)].map((interestPct) => {
    const payment = instalment(toCents(remainingDebt), {
      ...assumed,
      interestPct,
    });
    return {
      interestPct,
      debtService: fromCents(payment),
      cashFlow: cashFlow === null ? null : fromCents(surplus - payment),
    };
  });
}
