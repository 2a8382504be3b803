import { i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { Calculation } from "./Calculation";

export const propertyTabs = {
  Calculation: {
    get screen() {
      return Calculation;
    },
    linking: "calculation",
    options: () =>
      tabOptions(i18n.t("Calculation"), "calculator-variant-outline"),
  },
};
