import { useEffect } from "react";
import { shallowEqual, useDispatch, useSelector } from "react-redux";
import { loadFilesOf } from "../../actions/defects";
import { selectDefects } from "../../reducers/deals";
import { selectById } from "../../reducers/records";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";

/** All files of a viewing, with those of its flats and defects, or null while they are being read. */
export function useViewingMedia({ propertyId, viewingId }) {
  const dispatch = useDispatch();
  const loaded = useLoadedRecords("Media", "viewingId", viewingId);
  useLoadedRecords("UnitVisit", "viewingId", viewingId);
  const unitVisitIds = useSelector(
    (state) => Object.keys(selectById(state, "UnitVisit", viewingId)),
    shallowEqual,
  );
  const defectIds = useSelector(
    (state) =>
      selectDefects(state, propertyId)
        .filter((defect) => defect.viewingId === viewingId)
        .map(({ id }) => id),
    shallowEqual,
  );

  useEffect(() => {
    dispatch(loadFilesOf({ defectIds, unitVisitIds }));
  }, [dispatch, defectIds, unitVisitIds]);

  const media = useSelector(
    (state) =>
      [viewingId, ...unitVisitIds, ...defectIds].flatMap((ownerId) =>
        Object.values(selectById(state, "Media", ownerId)),
      ),
    shallowEqual,
  );
  return loaded ? media : null;
}
