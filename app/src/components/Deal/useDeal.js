import { useIsFocused } from "@react-navigation/native";
import { createContext, useContext } from "react";
import { useSelector } from "react-redux";
import { selectDeal } from "../../reducers/deals";

export const PropertyIdContext = createContext(null);

/** Inside a property's tabs: its id. The property exists while they are mounted. */
export const usePropertyId = () => useContext(PropertyIdContext);

const unchanged = () => true;

/** `useSelector` for a screen that keeps its last value out of view, so that typing elsewhere spares it. */
export const useSelectorInView = (selector) =>
  useSelector(selector, useIsFocused() ? Object.is : unchanged);

/** Inside a property's tabs: what `calculate` takes. */
export function useDeal() {
  const propertyId = usePropertyId();
  return useSelectorInView((state) => selectDeal(state, propertyId));
}
