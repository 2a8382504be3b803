import { shallowEqual, useSelector } from "react-redux";
import { selectScenario } from "../../reducers/calculation";
import { usePropertyId } from "../Deal/useDeal";
import { useScenario } from "./contexts";

/**
 * What `pick` takes from this page's `selectScenario`. A part renders only when that changes, so
 * it should pick no more than it shows.
 */
export function useFigures(pick) {
  const propertyId = usePropertyId();
  const scenario = useScenario();
  return useSelector(
    (state) => pick(selectScenario(state, propertyId, scenario)),
    shallowEqual,
  );
}

export const useCurrency = () => useFigures(({ currency }) => currency);
