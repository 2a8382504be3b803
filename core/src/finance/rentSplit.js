import { fromCents, toCents } from "./cents.js";
import { monthlyInterest } from "./loan.js";

/**
 * Where the first month's rent goes, from the result of `calculate`. To the cent, the five costs
 * and `left` add up to the rent and `shortfall`; one of those two is 0.
 */
export function rentSplit({
  monthlyRent,
  loan,
  debtService,
  cashFlow,
  area,
  assumed,
}) {
  const [rent, payment, management, flow] = [
    monthlyRent,
    debtService,
    assumed.mgmtPerMonth,
    cashFlow,
  ].map(toCents);
  const interest = monthlyInterest(toCents(loan), assumed.interestPct);
  // Neither a twelfth of the year's reserve nor the rent loss need be whole cents.
  const both = rent - payment - management - flow;
  const reserve =
    assumed.rentLossPct > 0
      ? Math.min(both, toCents((assumed.reservePerM2Year * area) / 12))
      : both;
  return {
    interest: fromCents(interest),
    repayment: fromCents(payment - interest),
    management: fromCents(management),
    reserve: fromCents(reserve),
    rentLoss: fromCents(both - reserve),
    left: fromCents(Math.max(0, flow)),
    shortfall: fromCents(Math.max(0, -flow)),
  };
}
