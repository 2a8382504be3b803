import { i18n } from "@acquisition-crm/core";
import { format } from "../Common/Text/format";

const money = (value, currency) => format.wholeMoney(value, currency);

/** `best` is the direction of a first sort, which puts the better deals on top. */
export const tableColumns = () => [
  { figure: "price", label: i18n.t("Price"), best: 1, show: money },
  { figure: "pricePerM2", label: i18n.t("Per m²"), best: 1, show: money },
  {
    figure: "factor",
    label: i18n.t("Factor"),
    best: 1,
    show: (value) => format.factor(value),
  },
  { figure: "limit", label: i18n.t("Limit"), best: -1, show: money },
  { figure: "cashFlow", label: i18n.t("Cash flow"), best: -1, show: money },
  {
    figure: "grossYieldPct",
    label: i18n.t("Yield"),
    best: -1,
    show: (value) => format.percent(value),
  },
];
