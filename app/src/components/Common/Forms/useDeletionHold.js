import { useRoute } from "@react-navigation/native";
import { useEffect } from "react";
import { useDispatch } from "react-redux";
import { holdOffDeletion } from "../../../actions/bin";

/** While a screen has unsaved work, the records that its route names are not deleted under it. */
export function useDeletionHold(hasUnsavedWork) {
  const dispatch = useDispatch();
  const { params } = useRoute();

  useEffect(() => {
    if (!hasUnsavedWork || !params) return undefined;
    return dispatch(holdOffDeletion(Object.values(params)));
  }, [dispatch, hasUnsavedWork, params]);
}
