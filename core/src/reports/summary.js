import { i18n } from "../text/language.js";

const line = ({ label, text }) => `${label}: ${text}`;

const withKeys = (rows, ...keys) =>
  rows.filter(({ key }) => keys.includes(key));

function scenarioLine({ keyFigures }, { name }, index) {
  const text = (key) => withKeys(keyFigures, key)[0].figures[index].text;
  return i18n.t(
    "{scenario}: factor {factor}, gross yield {grossYield}, cash flow {cashFlow} per month",
    {
      scenario: name,
      factor: text("factor"),
      grossYield: text("grossYieldPct"),
      cashFlow: text("cashFlow"),
    },
  );
}

function limitLines({ keyFigures, scenarios, limitScenario }) {
  const index = scenarios.findIndex(({ key }) => key === limitScenario);
  return withKeys(keyFigures, "limit")
    .filter(({ figures }) => figures[index].value !== null)
    .map(({ label, figures }) =>
      line({ ...figures[index], label: `${label} (${scenarios[index].name})` }),
    );
}

/** A deal's content as a few lines for a messenger. */
export function summaryText(content) {
  const { title, address, building, purchase, scenarios } = content;
  // A scenario with the rent of the one before it says nothing new.
  const rents = scenarios.map(({ figures }) => figures.monthlyRent);
  const isNew = (index) => rents[index] !== (rents[index - 1] ?? 0);

  return [
    [title, address, building.map(line).join(" · ")],
    withKeys(purchase, "price", "works", "totalCost").map(line),
    scenarios.map(
      (scenario, index) =>
        isNew(index) && scenarioLine(content, scenario, index),
    ),
    limitLines(content),
  ]
    .map((lines) => lines.filter(Boolean).join("\n"))
    .filter(Boolean)
    .join("\n\n");
}
