import { useEffect } from "react";
import { useSelector } from "react-redux";
import { selectHasProperties } from "../../reducers/board";

// Time for the query of the other records to reach the database.
const AFTER_QUERY_MS = 5;

function loadCardLibraries() {
  require("react-native-reorderable-list");
  require("react-native-svg");
  require("../Common/Text/format");
}

/** Loads what cards need while the database reads their units, when this thread would be idle. */
export function usePreloadedCards() {
  const hasCards = useSelector(selectHasProperties);

  useEffect(() => {
    if (!hasCards) return;
    const timer = setTimeout(loadCardLibraries, AFTER_QUERY_MS);
    return () => clearTimeout(timer);
  }, [hasCards]);
}
