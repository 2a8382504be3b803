import { useCallback, useEffect, useMemo } from "react";
import { StyleSheet } from "react-native";
import { Gesture } from "react-native-gesture-handler";
import ReorderableList from "react-native-reorderable-list";
import { ADD_BUTTON_ROOM } from "../Common/Controls/AddButton";
import { space } from "../Common/Theme/theme";
import { Card, LONG_PRESS_MS } from "./Card";
import { prepareToHoldScrolling } from "./holdScrolling";
import { withSteadyDirection } from "./steadyDirection";
import { useDrops } from "./useDrops";

/** One column's cards. A long press lifts a card, to drag it to another place. */
export function CardList({ ids, onMove }) {
  const drops = useDrops(ids);
  // Waiting for the long press leaves sideways swipes to the board.
  const panGesture = useMemo(
    () =>
      withSteadyDirection(
        Gesture.Pan().activateAfterLongPress(LONG_PRESS_MS + 20),
      ),
    [],
  );
  const renderItem = useCallback(
    ({ item }) => <Card propertyId={item} onMove={onMove} />,
    [onMove],
  );

  useEffect(prepareToHoldScrolling, []);

  return (
    <ReorderableList
      {...drops}
      renderItem={renderItem}
      panGesture={panGesture}
      autoscrollThreshold={0.2}
      initialNumToRender={6}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.cards}
    />
  );
}

const styles = StyleSheet.create({
  cards: { paddingHorizontal: space.xs, paddingBottom: ADD_BUTTON_ROOM },
});
