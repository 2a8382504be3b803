import { Board } from "./Board";

export { usePreloadedCards } from "./usePreloadedCards";

export const mainTabs = {
  Board: {
    screen: Board,
    linking: "board",
    options: {
      title: "Board",
      tab: { icon: "view-column" },
      headerShown: false,
    },
  },
};
