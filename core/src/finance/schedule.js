// A loan's payments, split into interest and repayment. These take the result of `calculate`.
import { fromCents, toCents } from "./cents.js";
import { payoff } from "./financing.js";
import { debtByMonth, monthlyInterest } from "./loan.js";

function periods({ loan, assumed }, months, monthsEach) {
  const debts = debtByMonth(toCents(loan), assumed, months);
  const rows = [];
  for (let start = 0; start < debts.length - 1; start += monthsEach) {
    const end = Math.min(start + monthsEach, debts.length - 1);
    const interest = debts
      .slice(start, end)
      .reduce(
        (sum, debt) => sum + monthlyInterest(debt, assumed.interestPct),
        0,
      );
    const repayment = debts[start] - debts[end];
    rows.push({
      paid: fromCents(interest + repayment),
      interest: fromCents(interest),
      repayment: fromCents(repayment),
      debt: fromCents(debts[end]),
    });
  }
  return rows;
}

/** `{ paid, interest, repayment, debt }` for each month, or until the loan is paid off. */
export const monthlySchedule = (figures, months) => periods(figures, months, 1);

/** The same for each year until it is paid off. One that never is ends with its fixed years. */
export const yearlySchedule = (figures) =>
  periods(
    figures,
    payoff(figures).months ?? 12 * figures.assumed.fixedYears,
    12,
  );
