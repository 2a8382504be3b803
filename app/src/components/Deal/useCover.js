import { useEffect } from "react";
import { useDispatch, useSelector } from "react-redux";
import { loadPhotosOf } from "../../actions/lookup";
import { selectCover } from "../../reducers/covers";
import { selectViewings } from "../../reducers/viewings";

/** A property's cover photo, if a viewing has taken any. */
export function useCover(propertyId) {
  const dispatch = useDispatch();
  const viewings = useSelector((state) => selectViewings(state, propertyId));
  useEffect(() => {
    if (viewings.length > 0) dispatch(loadPhotosOf(viewings));
  }, [dispatch, viewings]);
  return useSelector((state) => selectCover(state, propertyId));
}
