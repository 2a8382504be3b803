// What a deal's reports say, put together once for the PDF, the summary and the workbook.
// A row is `{ key, label, ...figure }`, or `{ key, label, figures }` with one for each scenario.
import { UNIT_TYPES } from "../../entities/vocabulary.js";
import { calculateAll, shownCashFlow } from "../../finance/calculate.js";
import { fromCents, toCents } from "../../finance/cents.js";
import { followUpLoans, payoff } from "../../finance/financing.js";
import { limitScenarioOf, scenariosOf } from "../../finance/limit.js";
import { isPremises, isVacant, unitCount } from "../../finance/rentRoll.js";
import { yearlySchedule } from "../../finance/schedule.js";
import { formatAddress, positionOf } from "../../position.js";
import { currencyOf } from "../../text/countries.js";
import { i18n } from "../../text/language.js";
import { assumptionRows } from "./assumptions.js";
import { notesOf, ratingsOf } from "./condition.js";
import { pricedDefects } from "./defects.js";
import { createFigures } from "./figure.js";
import { createPlaces } from "./places.js";
import { rentRollContent } from "./rentRoll.js";

const scenarioName = (key) =>
  ({
    current: i18n.t("Current"),
    target: i18n.t("Target"),
    achievable: i18n.t("Achievable"),
  })[key];

const ancillaryCostsOf = ({ totalCost, price, works }) =>
  fromCents(toCents(totalCost) - toCents(price) - toCents(works));

const known = (rows) => rows.filter(({ value }) => value !== null);

function buildingRows({ property, units }, today, row) {
  const count = (key, label, some) =>
    row(key, label, "count", unitCount(some) || null);
  const parking = units.filter((unit) => !isPremises(unit));
  const ofType = (type) => units.filter((unit) => unit.type === type);
  return known([
    row("yearBuilt", i18n.t("Year built"), "year", property.yearBuilt),
    count("flats", i18n.t("Flats"), ofType("residential")),
    count("shops", UNIT_TYPES.commercial, ofType("commercial")),
    count("parking", i18n.t("Garages and parking spaces"), parking),
    count("vacant", i18n.t("Vacant units"), units.filter(isVacant)),
    row(
      "lettableArea",
      i18n.t("Lettable area"),
      "area",
      today.lettableArea || null,
    ),
    row("plotArea", i18n.t("Plot area"), "area", property.plotArea),
  ]);
}

const purchaseRows = (today, row) =>
  known([
    row("price", i18n.t("Purchase price"), "amount"),
    row(
      "ancillaryCosts",
      i18n.t("Ancillary costs"),
      "amount",
      ancillaryCostsOf(today),
    ),
    row("works", i18n.t("Works"), "amount", today.works || null),
    row("totalCost", i18n.t("Total cost"), "amount"),
    row("equity", i18n.t("Equity"), "amount"),
    row("loan", i18n.t("Loan"), "amount"),
    row("pricePerM2", i18n.t("Price per m²"), "amount"),
  ]);

function scenarioRows(scenarios, figure, { withLimit }) {
  const row = (key, label, kind, read = (figures) => figures[key]) => ({
    key,
    label,
    figures: scenarios.map(({ figures }) => figure(kind, read(figures))),
  });
  const withUnits = (key) => (figures) =>
    figures.hasUnits ? figures[key] : null;
  // With no criteria the break-even price is the limit, so it is as private.
  const limits = () => [
    row("breakEvenPrice", i18n.t("Break-even price"), "amount"),
    row("limit", i18n.t("My limit"), "amount"),
  ];
  return [
    row("annualRent", i18n.t("Annual rent"), "amount", withUnits("annualRent")),
    row("factor", i18n.t("Factor"), "factor"),
    row("grossYieldPct", i18n.t("Gross yield"), "percent"),
    row("netYieldPct", i18n.t("Net yield"), "percent"),
    row(
      "monthlyRent",
      i18n.t("Rent per month"),
      "cents",
      withUnits("monthlyRent"),
    ),
    row(
      "surplus",
      i18n.t("Surplus after running costs"),
      "cents",
      withUnits("surplus"),
    ),
    row("debtService", i18n.t("Debt service per month"), "cents"),
    row("cashFlow", i18n.t("Cash flow per month"), "cents", shownCashFlow),
    row("debtCover", i18n.t("Debt cover"), "factor"),
    row("cashOnEquityPct", i18n.t("Cash on equity"), "percent"),
    ...(withLimit ? limits() : []),
  ];
}

function financingOf(scenarios, figure, row) {
  const today = scenarios[0].figures;
  if (today.loan === 0) return null;
  const { interestPct, repaymentPct, fixedYears } = today.assumed;
  const followUps = scenarios.map(({ figures }) => followUpLoans(figures));

  return {
    rows: known([
      row("loan", i18n.t("Loan"), "amount"),
      row("loanToPricePct", i18n.t("Loan to price"), "percent"),
      row("interestPct", i18n.t("Interest"), "rate", interestPct),
      row("repaymentPct", i18n.t("Repayment"), "rate", repaymentPct),
      row("debtService", i18n.t("Debt service per month"), "cents"),
      row("fixedYears", i18n.t("Fixed-rate years"), "count", fixedYears),
      row(
        "remainingDebt",
        i18n.t("Remaining debt after the fixed-rate years"),
        "amount",
      ),
      row("payoff", i18n.t("Paid off after"), "months", payoff(today).months),
    ]),
    followUps: followUps[0].map((loan, index) => ({
      interest: figure("rate", loan.interestPct),
      debtService: figure("cents", loan.debtService),
      cashFlows: followUps.map((loans) =>
        figure("cents", today.hasUnits ? loans[index].cashFlow : null),
      ),
    })),
    years: yearlySchedule(today).map((year, index) => ({
      year: index + 1,
      endsFixedRate: index + 1 === fixedYears,
      figures: [year.paid, year.interest, year.repayment, year.debt].map(
        (value) => figure("decimal", value),
      ),
    })),
  };
}

const valueRows = (today, row) =>
  known([
    row("landShare", i18n.t("Land"), "amount"),
    row("buildingShare", i18n.t("Building"), "amount"),
    row(
      "remainingLife",
      i18n.t("Remaining useful life, by age alone"),
      "years",
      // Age alone says nothing of a building that has outlived its total life.
      today.remainingLife || null,
    ),
    row(
      "depreciation",
      i18n.t("Depreciation per year over the remaining life"),
      "amount",
      today.depreciation || null,
    ),
    row("taxDepreciation", i18n.t("Tax depreciation per year"), "amount"),
  ]);

/**
 * `source` is a deal with its `viewings`, `answers`, `unitVisits` and `media`. `options` are
 * `{ withLimit, withNotes, photoIds }`, where the first photo is the cover.
 */
export function dealContent(source, format, options) {
  const { property, defects, media } = source;
  const currency = currencyOf(property.country);
  const figure = createFigures(format, currency);
  const calculated = calculateAll(source);
  const scenarios = scenariosOf(property).map((key) => ({
    key,
    name: scenarioName(key),
    figures: calculated[key],
  }));
  const today = scenarios[0].figures;
  const row = (key, label, kind, value = today[key]) => ({
    key,
    label,
    ...figure(kind, value),
  });
  const works = (when) =>
    pricedDefects(
      defects.filter((defect) => defect.when === when),
      source,
      figure,
    );
  const placeOf = createPlaces(source);
  const mediaById = new Map(media.map((each) => [each.id, each]));

  return {
    name: i18n.t("Deal report"),
    title: property.title,
    address: formatAddress(property),
    isMapExact: Boolean(positionOf(property)?.exact),
    currency,
    scenarios,
    limitScenario: limitScenarioOf(source),
    building: buildingRows(source, today, row),
    purchase: purchaseRows(today, row),
    keyFigures: scenarioRows(scenarios, figure, options),
    rentRoll: rentRollContent(source, scenarios, figure),
    financing: financingOf(scenarios, figure, row),
    works: { now: works("now"), later: works("later") },
    value: valueRows(today, row),
    ratings: ratingsOf(source, format),
    notes: options.withNotes ? notesOf(source, placeOf, format) : [],
    photos: (options.photoIds ?? [])
      .map((id) => mediaById.get(id))
      .filter(Boolean)
      .map((photo) => ({
        id: photo.id,
        caption: [placeOf(photo), options.withNotes && photo.caption?.trim()]
          .filter(Boolean)
          .join(": "),
      })),
    assumptions: assumptionRows(source, today.assumed, figure, options),
  };
}
