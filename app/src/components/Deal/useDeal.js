import { useIsFocused } from "@react-navigation/native";
import { createContext, useContext } from "react";
import { useSelector } from "react-redux";
import { selectDeal } from "../../reducers/deals";

export const PropertyIdContext = createContext(null);

/** Inside a property's tabs: its id. The property exists while they are mounted. */
export const usePropertyId = () => useContext(PropertyIdContext);

const unchanged = () => true;

/**
 * Inside a property's tabs: `{ property, units, inputs }`. A tab out of view keeps its last
 * value, so that typing on one tab renders no other.
 */
export function useDeal() {
  const propertyId = usePropertyId();
  const isFocused = useIsFocused();
  return useSelector(
    (state) => selectDeal(state, propertyId),
    isFocused ? Object.is : unchanged,
  );
}
