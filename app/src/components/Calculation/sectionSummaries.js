import {
  defectCosts,
  i18n,
  isVacant,
  moneyChange,
  passesTaxThreshold,
  targetsSet,
  unitCount,
} from "@acquisition-crm/core";
import { format } from "../Common/Text/format";
import { FIGURES } from "./figures";

const said = (line, warns = false) => ({ line, warns });
const joined = (...parts) => parts.filter(Boolean).join(" · ");
const whole = ({ currency }, amount) => format.wholeMoney(amount, currency);

const RENT_DETAILS = {
  current({ units }) {
    const vacant = unitCount(units.filter(isVacant));
    return joined(
      i18n.t("{count, plural, one {# unit} other {# units}}", {
        count: unitCount(units),
      }),
      vacant > 0 && i18n.t("{count} vacant", { count: vacant }),
    );
  },
  target: ({ units }) =>
    i18n.t("{set} of {count, plural, one {# target} other {# targets}} set", {
      set: targetsSet(units),
      count: units.length,
    }),
  achievable(page) {
    const gap = moneyChange(page.figures.monthlyRent, page.targetRent);
    return gap > 0
      ? i18n.t("{amount} below Target", { amount: whole(page, gap) })
      : i18n.t("same as Target");
  },
};

function worksSummary(page) {
  const { defects, figures } = page;
  if (defects.length === 0) return said(i18n.t("No defects noted"));
  const amount = whole(page, figures.works);
  if (passesTaxThreshold(figures))
    return said(i18n.t("{amount}, above the tax threshold", { amount }), true);
  const later = defectCosts(defects, "later");
  return said(
    joined(
      i18n.t("{amount} at purchase", { amount }),
      later > 0 && i18n.t("{amount} later", { amount: whole(page, later) }),
    ),
  );
}

/** Each section's title, and the one line that it folds to. `warns` marks a line that needs care. */
export const SECTIONS = {
  standard: {
    title: () => i18n.t("Standard"),
    summary: (page) =>
      said(
        i18n.t("{cost} in all · net yield {netYield}", {
          cost: whole(page, page.figures.totalCost),
          netYield: format.percent(page.figures.netYieldPct),
        }),
      ),
  },
  refinancing: {
    title: () => i18n.t("Refinancing"),
    summary: (page) =>
      said(
        i18n.t("Loan {loan} · {payment} a month", {
          loan: whole(page, page.figures.loan),
          payment: whole(page, page.figures.debtService),
        }),
      ),
  },
  rents: {
    title: () => i18n.t("Rents per month"),
    summary: (page) =>
      page.figures.hasUnits
        ? said(
            joined(
              page.scenario === "achievable"
                ? i18n.t("{amount} estimated", {
                    amount: whole(page, page.figures.monthlyRent),
                  })
                : whole(page, page.figures.monthlyRent),
              RENT_DETAILS[page.scenario](page),
            ),
          )
        : said(i18n.t("No units yet")),
  },
  works: { title: () => i18n.t("Works"), summary: worksSummary },
  bank: {
    title: () => i18n.t("What a bank asks"),
    summary: ({ figures }) =>
      said(
        i18n.t("Debt cover {cover} · loan to price {share}", {
          cover: FIGURES.debtCover.show(figures.debtCover),
          share: format.rate(figures.loanToPricePct, 0),
        }),
      ),
  },
  life: {
    title: () => i18n.t("Remaining useful life"),
    summary: ({ figures: { remainingLife } }) =>
      remainingLife === null
        ? said(i18n.t("enter year built"), true)
        : said(FIGURES.remainingLife.show(remainingLife)),
  },
  allocation: {
    title: () => i18n.t("Allocation"),
    summary: (page) =>
      page.figures.landShare === null
        ? said(i18n.t("enter land value"), true)
        : said(
            i18n.t("Land {land} · building {building}", {
              land: whole(page, page.figures.landShare),
              building: whole(page, page.figures.buildingShare),
            }),
          ),
  },
};
