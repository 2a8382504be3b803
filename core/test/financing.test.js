import assert from "node:assert/strict";
import { test } from "node:test";
import { calculate, followUpLoans, payoff, rentSplit } from "../src/index.js";
import { twoFlats } from "./support/deals.js";

const figuresAt = (inputs) => calculate(twoFlats(inputs), "current");

test("a loan is paid off when the annuity formula says so", () => {
  const { months, debtByYear } = payoff(figuresAt());
  assert.equal(months, Math.ceil(Math.log(6 / 2) / Math.log(1 + 0.04 / 12)));
  assert.equal(months, 27 * 12 + 7);
  assert.deepEqual([debtByYear[10], debtByYear.slice(28)], [226_375.13, [0]]);
});

test("without interest it takes 100 ÷ repayment years, and without repayment it never ends", () => {
  assert.equal(payoff(figuresAt({ interestPct: 0 })).months, 600);
  assert.equal(payoff(figuresAt({ repaymentPct: 0 })).months, null);
});

test("a purchase in cash has nothing to pay off or follow up", () => {
  const figures = figuresAt({ equity: 330_000 });
  assert.deepEqual(payoff(figures), { months: 0, debtByYear: [0] });
  assert.deepEqual(followUpLoans(figures), []);
});

test("follow-up loans finance the remaining debt from one point less to two more", () => {
  assert.deepEqual(followUpLoans(figuresAt()), [
    { interestPct: 3, debtService: 943.23, cashFlow: 306.77 },
    { interestPct: 4, debtService: 1131.88, cashFlow: 118.12 },
    { interestPct: 5, debtService: 1320.52, cashFlow: -70.52 },
    { interestPct: 6, debtService: 1509.17, cashFlow: -259.17 },
  ]);
});

test("follow-up rates are exact, stop at 0 and never repeat", () => {
  const ratesAround = (interestPct) =>
    followUpLoans(figuresAt({ interestPct })).map((loan) => loan.interestPct);
  assert.deepEqual(ratesAround(1.1), [0.1, 1.1, 2.1, 3.1]);
  assert.deepEqual(ratesAround(0.5), [0, 0.5, 1.5, 2.5]);
  assert.deepEqual(ratesAround(0), [0, 1, 2]);
});

test("costs above the rent leave a shortfall", () => {
  assert.deepEqual(
    rentSplit(figuresAt({ mgmtPerMonth: 50, reservePerM2Year: 12 })),
    {
      interest: 1000,
      repayment: 500,
      management: 50,
      reserve: 100,
      rentLoss: 0,
      left: 0,
      shortfall: 400,
    },
  );
});
