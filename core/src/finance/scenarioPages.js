import { calculateAll, shownCashFlow } from "./calculate.js";
import { payoff } from "./financing.js";
import { keyFigureChanges } from "./negotiation.js";
import { rentSplit } from "./rentSplit.js";

/** All that one keystroke works out for the Calculation tab: `{ figures, changes }` by scenario. */
export function scenarioPages(deal) {
  const all = calculateAll(deal);
  const { months, debtByYear } = payoff(all.current);

  function shown(figures) {
    const split = rentSplit(figures);
    return {
      ...figures,
      cashFlow: shownCashFlow(figures),
      surplus: figures.hasUnits ? figures.surplus : null,
      payoffMonths: months,
      debtByYear,
      split,
      rentLoss: split.rentLoss,
    };
  }
  const current = shown(all.current);
  const besideCurrent = (figures) => ({
    figures,
    changes: keyFigureChanges(current, figures),
  });

  return {
    current: { figures: current },
    target: besideCurrent(shown(all.target)),
    achievable: besideCurrent(shown(all.achievable)),
  };
}
