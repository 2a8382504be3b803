import { useFocusEffect, useNavigation } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { Keyboard } from "react-native";
import { useDispatch } from "react-redux";
import { priceTried } from "../../reducers/calculation";
import { usePropertyId } from "../Deal/useDeal";
import {
  ControlsContext,
  RentsShownContext,
  ScenarioContext,
} from "./contexts";
import { createDrafts } from "./drafts";
import { FormulaDialog } from "./FormulaDialog";
import { RENTS_FOLDED } from "./Rents";
import { ScenarioPager } from "./ScenarioPager";
import { createSharedScroll } from "./sharedScroll";

export function Calculation() {
  const navigation = useNavigation();
  const dispatch = useDispatch();
  const propertyId = usePropertyId();
  const [rentsShown, setRentsShown] = useState(RENTS_FOLDED);
  const [explained, setExplained] = useState(null);
  const [controls] = useState(() => ({
    drafts: createDrafts(),
    scroll: createSharedScroll(),
    setRentsShown,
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
        controls.drafts.clear();
      };
    }, [navigation, dispatch, propertyId, controls]),
  );

  return (
    <ControlsContext value={controls}>
      <RentsShownContext value={rentsShown}>
        <ScenarioPager />
      </RentsShownContext>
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
