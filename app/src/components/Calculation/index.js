import { tabNamed } from "../Common/Icon";
import { Calculation } from "./Calculation";

export const propertyTabs = {
  Calculation: {
    get screen() {
      return Calculation;
    },
    linking: "calculation",
    options: {
      ...tabNamed("Calculation", "calculator-variant-outline"),
      // The longest of the labels would be cut off in an equal share of the bar.
      tabBarItemStyle: { flex: 1.2 },
    },
  },
};
