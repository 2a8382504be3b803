import { useDispatch } from "react-redux";
import { tryPrice } from "../../actions/calculation";
import { usePropertyId } from "../Deal/useDeal";
import { useDrafts, useScenario } from "./contexts";

export const PRICE_DRAFT = "whatIfPrice";

/** Gives a function that tries the price `priceFor(page)`, in place of any that is half typed. */
export function useTryPrice() {
  const dispatch = useDispatch();
  const propertyId = usePropertyId();
  const scenario = useScenario();
  const drafts = useDrafts();

  return (priceFor) => {
    drafts.set(PRICE_DRAFT, null);
    dispatch(tryPrice(propertyId, scenario, priceFor));
  };
}
