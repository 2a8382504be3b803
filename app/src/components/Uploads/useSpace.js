import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { useDispatch } from "react-redux";
import { measureSpace } from "../../actions/deviceSpace";

/** `[space, measure]`. It is null until it is known, and measured each time the screen shows. */
export function useSpace() {
  const dispatch = useDispatch();
  const [space, setSpace] = useState(null);
  const measure = useCallback(
    () => void dispatch(measureSpace(setSpace)),
    [dispatch],
  );
  useFocusEffect(measure);
  return [space, measure];
}
