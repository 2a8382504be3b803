import { useCallback, useEffect, useMemo, useState } from "react";
import { StyleSheet } from "react-native";
import { Gesture } from "react-native-gesture-handler";
import ReorderableList, { reorderItems } from "react-native-reorderable-list";
import { useDispatch } from "react-redux";
import { moveToPlaceOf } from "../../actions/properties";
import { ADD_BUTTON_ROOM } from "../Common/Controls/AddButton";
import { space } from "../Common/Theme/theme";
import { Card, LONG_PRESS_MS } from "./Card";
import { prepareToHoldScrolling } from "./holdScrolling";

const idOf = (id) => id;

/** One column's cards. A long press lifts a card, to drag it to another place. */
export function CardList({ ids, onMove }) {
  const dispatch = useDispatch();
  // The list needs the new order as the card lands, a moment before the database has it.
  const [dropped, setDropped] = useState(null);
  // Waiting for the long press leaves sideways swipes to the board.
  const panGesture = useMemo(
    () => Gesture.Pan().activateAfterLongPress(LONG_PRESS_MS + 20),
    [],
  );
  const renderItem = useCallback(
    ({ item }) => <Card propertyId={item} onMove={onMove} />,
    [onMove],
  );

  useEffect(prepareToHoldScrolling, []);

  async function drop({ from, to }) {
    setDropped(reorderItems(ids, from, to));
    await dispatch(moveToPlaceOf(ids[from], ids[to]));
    setDropped(null);
  }

  return (
    <ReorderableList
      data={dropped ?? ids}
      keyExtractor={idOf}
      renderItem={renderItem}
      onReorder={drop}
      panGesture={panGesture}
      initialNumToRender={6}
      windowSize={3}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.cards}
    />
  );
}

const styles = StyleSheet.create({
  cards: { paddingHorizontal: space.xs, paddingBottom: ADD_BUTTON_ROOM },
});
