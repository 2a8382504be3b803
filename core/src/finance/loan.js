// An annuity loan, in cents. Each instalment and each month's interest is rounded, as banks do.
import { denoised, rounded } from "./cents.js";

// In thousandths of a percent, a rate is whole, so a month's share is one exact division.
const thousandths = (percent) => denoised(percent * 1000);
const monthlyShare = (cents, rate) => rounded((cents * rate) / 1_200_000);

export const monthlyInterest = (debt, interestPct) =>
  monthlyShare(debt, thousandths(interestPct));

export const instalment = (loan, { interestPct, repaymentPct }) =>
  monthlyShare(loan, thousandths(interestPct) + thousandths(repaymentPct));

/** The debt at the start and after each month, for `months` or until it is paid off. */
export function debtByMonth(loan, terms, months) {
  const payment = instalment(loan, terms);
  const rate = thousandths(terms.interestPct);
  const debts = [loan];
  for (let debt = loan; debt > 0 && debts.length <= months; debts.push(debt)) {
    debt = Math.max(0, debt + monthlyShare(debt, rate) - payment);
  }
  return debts;
}
