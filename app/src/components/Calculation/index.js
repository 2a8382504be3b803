import { Calculation } from "./Calculation";

export const propertyTabs = {
  Calculation: {
    get screen() {
      return Calculation;
    },
    linking: "calculation",
    options: {
      title: "Calculation",
      // The longest of the labels would be cut off in an equal share of the bar.
      tab: { icon: "calculator-variant-outline", share: 1.2 },
    },
  },
};
