import { i18n } from "@acquisition-crm/core";
import { Assumptions } from "./Assumptions";

export const screens = {
  Assumptions: {
    get screen() {
      return Assumptions;
    },
    linking: "more/assumptions",
    options: () => ({ title: i18n.t("My assumptions") }),
  },
};
