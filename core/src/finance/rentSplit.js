import { fromCents, toCents } from "./cents.js";
import { monthlyInterest } from "./loan.js";

/**
 * Where the first month's rent goes, from the result of `calculate`. To the cent, the four costs
 * and `left` add up to the rent and `shortfall`; one of those two is 0.
 */
export function rentSplit({
  monthlyRent,
  loan,
  debtService,
  cashFlow,
  assumed,
}) {
  const [rent, payment, management, flow] = [
    monthlyRent,
    debtService,
    assumed.mgmtPerMonth,
    cashFlow,
  ].map(toCents);
  const interest = monthlyInterest(toCents(loan), assumed.interestPct);
  return {
    interest: fromCents(interest),
    repayment: fromCents(payment - interest),
    management: fromCents(management),
    // A twelfth of the year's reserve need not be whole cents, so it takes the rounding.
    reserve: fromCents(rent - payment - management - flow),
    left: fromCents(Math.max(0, flow)),
    shortfall: fromCents(Math.max(0, -flow)),
  };
}
