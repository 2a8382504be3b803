import { LIMITS, scenariosOf } from "@acquisition-crm/core";
import { useFocusEffect, useNavigation } from "@react-navigation/native";
import { useCallback, useEffect, useState } from "react";
import { Keyboard } from "react-native";
import { shallowEqual, useDispatch, useSelector } from "react-redux";
import { priceTried } from "../../reducers/calculation";
import { selectProperty } from "../../reducers/deals";
import { usePropertyId } from "../Deal/useDeal";
import {
  ControlsContext,
  DraftsContext,
  OpenFoldsContext,
  RentsShownContext,
  ScenarioContext,
} from "./contexts";
import { createDrafts } from "./drafts";
import { FormulaDialog } from "./FormulaDialog";
import { RENTS_AT_FIRST } from "./Rents";
import { ScenarioPager } from "./ScenarioPager";
import { createSharedScroll } from "./sharedScroll";

/** The route may name a `scenario` to turn to, and a `tryPrice` to take as the what-if price. */
export function Calculation({ route }) {
  const navigation = useNavigation();
  const dispatch = useDispatch();
  const propertyId = usePropertyId();
  const scenarios = useSelector(
    (state) => scenariosOf(selectProperty(state, propertyId) ?? {}),
    shallowEqual,
  );
  const [rentsShown, setRentsShown] = useState(RENTS_AT_FIRST);
  const [openFolds, setOpenFolds] = useState({});
  const [explained, setExplained] = useState(null);
  const [drafts] = useState(createDrafts);
  const [controls] = useState(() => ({
    scroll: createSharedScroll(),
    setRentsShown,
    setOpen: (name, isOpen) =>
      setOpenFolds((folds) => ({ ...folds, [name]: isOpen })),
    explain(figure) {
      Keyboard.dismiss();
      setExplained(figure);
    },
  }));

  useFocusEffect(
    useCallback(() => {
      // Only the screen's edge goes back, so that a swipe to Current does not leave.
      navigation.getParent().setOptions({ fullScreenGestureEnabled: false });
      return () => {
        dispatch(priceTried({ propertyId, price: null }));
        setExplained(null);
        drafts.clear();
      };
    }, [navigation, dispatch, propertyId, drafts]),
  );

  const { tryPrice, scenario } = route.params ?? {};
  useEffect(() => {
    if (tryPrice === undefined && scenario === undefined) return;
    // From a URL it comes as text.
    const price = parseFloat(tryPrice);
    if (price >= 0 && price <= LIMITS.money)
      dispatch(priceTried({ propertyId, price }));
    // The limit and the what-if price are at the top, wherever the tab was left.
    controls.scroll.toTop();
    navigation.setParams({ tryPrice: undefined, scenario: undefined });
  }, [navigation, dispatch, controls, propertyId, tryPrice, scenario]);

  return (
    <ControlsContext value={controls}>
      <DraftsContext value={drafts}>
        <OpenFoldsContext value={openFolds}>
          <RentsShownContext value={rentsShown}>
            <ScenarioPager
              key={scenarios.length}
              scenarios={scenarios}
              askedFor={scenario}
            />
          </RentsShownContext>
        </OpenFoldsContext>
      </DraftsContext>
      {explained && (
        <ScenarioContext value={explained.scenario}>
          <FormulaDialog
            name={explained.name}
            onClose={() => setExplained(null)}
          />
        </ScenarioContext>
      )}
    </ControlsContext>
  );
}
