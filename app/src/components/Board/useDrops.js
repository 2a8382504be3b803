import { useCallback, useEffect, useState } from "react";
import { reorderItems } from "react-native-reorderable-list";
import { scheduleOnRN } from "react-native-worklets";
import { useDispatch } from "react-redux";
import { moveToPlaceOf } from "../../actions/properties";

const LANDING_MS = 200;
// In screens. A lifted card must stay mounted while the list scrolls away from its old place.
const WINDOW = { resting: 3, lifted: 81 };

/**
 * The props with which a ReorderableList of cards saves a drop. The library reports a reorder at
 * the end of the landing, and a card let go exactly on a slot has none. So the drop is saved as
 * the finger lifts, and the list gets the new order when the card has landed either way.
 */
export function useDrops(ids) {
  const dispatch = useDispatch();
  // `{ ids, from, to, landed, saved }`, from the release until both have happened.
  const [drop, setDrop] = useState(null);
  // The library leaves the cells that a drag has shifted where they are, unless their keys change.
  const [shifts, setShifts] = useState({});
  const [isLifted, setIsLifted] = useState(false);
  if (drop?.landed && drop.saved) setDrop(null);

  const release = useCallback(
    async (from, to) => {
      setDrop({ ids, from, to });
      await dispatch(moveToPlaceOf(ids[from], ids[to]));
      setDrop((current) => current && { ...current, saved: true });
    },
    [dispatch, ids],
  );
  const onDragStart = useCallback(() => {
    "worklet";
    scheduleOnRN(setIsLifted, true);
  }, []);
  const onDragEnd = useCallback(
    ({ from, to }) => {
      "worklet";
      if (from !== to) scheduleOnRN(release, from, to);
      scheduleOnRN(setIsLifted, false);
    },
    [release],
  );

  function land() {
    if (!drop || drop.landed) return;
    const { ids: before, from, to } = drop;
    const shifted = before.slice(Math.min(from, to), Math.max(from, to) + 1);
    setShifts({
      ...shifts,
      ...Object.fromEntries(shifted.map((id) => [id, (shifts[id] ?? 0) + 1])),
    });
    setDrop((current) => ({
      ...current,
      ids: reorderItems(before, from, to),
      landed: true,
    }));
  }

  useEffect(() => {
    if (!drop || drop.landed) return undefined;
    const timer = setTimeout(land, 1.5 * LANDING_MS);
    return () => clearTimeout(timer);
  });

  return {
    data: drop?.ids ?? ids,
    keyExtractor: (id) => `${id}/${shifts[id] ?? 0}`,
    animationDuration: LANDING_MS,
    windowSize: isLifted || drop ? WINDOW.lifted : WINDOW.resting,
    onDragStart,
    onDragEnd,
    onReorder: land,
  };
}
