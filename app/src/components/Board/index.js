import { i18n } from "@acquisition-crm/core";
import { Board } from "./Board";

export { usePreloadedCards } from "./usePreloadedCards";

export const mainTabs = {
  Board: {
    screen: Board,
    linking: "board",
    options: () => ({
      title: i18n.t("Board"),
      tab: { icon: "view-column" },
      headerShown: false,
    }),
  },
};
