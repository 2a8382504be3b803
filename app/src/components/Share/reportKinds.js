import { i18n } from "@acquisition-crm/core";

/** What "Share" offers, by kind. All but the summary are files. */
export const reportKinds = () => ({
  dealReport: {
    icon: "file-chart-outline",
    title: i18n.t("Deal report"),
    detail: i18n.t("PDF for a bank or partner"),
  },
  defectList: {
    icon: "hammer-wrench",
    title: i18n.t("Defect list"),
    detail: i18n.t(
      "PDF for the seller's side, without your calculation or notes",
    ),
  },
  summary: {
    icon: "message-text-outline",
    title: i18n.t("Summary"),
    detail: i18n.t("A few lines for a messenger"),
  },
  workbook: {
    icon: "file-table-outline",
    title: i18n.t("Workbook"),
    detail: i18n.t("Rent roll, inputs and live formulas, for Excel"),
  },
});
