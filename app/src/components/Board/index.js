import { i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { Board } from "./Board";

export const mainTabs = {
  Board: {
    screen: Board,
    linking: "board",
    options: () => ({
      ...tabOptions(i18n.t("Board"), "view-column"),
      headerShown: false,
    }),
  },
};
