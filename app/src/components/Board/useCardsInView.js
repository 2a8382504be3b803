import { useIsFocused } from "@react-navigation/native";
import { useEffect, useRef } from "react";

/**
 * Leads to the cards when the stages `inView` have none, or there would seem to be none at all: as
 * the board opens, after a search, and after the last card in view has moved on.
 */
export function useCardsInView({ columns, searched, inView, showStage }) {
  // A browser cannot scroll a screen that is covered.
  const isFocused = useIsFocused();
  const last = useRef({ searched: null });

  useEffect(() => {
    if (!isFocused) return;
    const before = last.current;
    const filled = Object.keys(columns).filter(
      (stage) => columns[stage].length > 0,
    );
    const ids = inView.flatMap((stage) => columns[stage]);
    last.current = {
      searched: filled.length > 0 ? searched : null,
      inView,
      ids,
    };
    if (ids.length > 0) return;

    const wanted =
      searched === before.searched
        ? filled.find(
            (stage) =>
              !before.inView.includes(stage) &&
              columns[stage].includes(before.ids[0]),
          )
        : filled[0];
    if (wanted) showStage(wanted);
  });
}
