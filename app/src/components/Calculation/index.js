import { i18n } from "@acquisition-crm/core";
import { Calculation } from "./Calculation";

export const propertyTabs = {
  Calculation: {
    get screen() {
      return Calculation;
    },
    linking: "calculation",
    options: () => ({
      title: i18n.t("Calculation"),
      // The longest of the labels would be cut off in an equal share of the bar.
      tab: { icon: "calculator-variant-outline", share: 1.2 },
    }),
  },
};
