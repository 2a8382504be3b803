import { i18n, photosInOrder, suggestedPhotoIds } from "@acquisition-crm/core";
import { useEffect, useMemo, useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { attempt } from "../../actions/records";
import { loadReportSource } from "../../actions/reports";
import { selectChosenPhotoIds } from "../../reducers/reportPhotos";

/** A deal's `photos`, and the `chosenIds` of those in its report. Both are empty until they are read. */
export function useReportPhotos(propertyId) {
  const dispatch = useDispatch();
  const chosen = useSelector((state) =>
    selectChosenPhotoIds(state, propertyId),
  );
  const [{ photos, suggested }, setRead] = useState({
    photos: [],
    suggested: [],
  });

  useEffect(() => {
    async function read() {
      const source = await dispatch(loadReportSource(propertyId));
      setRead({
        photos: photosInOrder(source),
        suggested: suggestedPhotoIds(source),
      });
    }
    dispatch(attempt(i18n.t("The photos could not be read."), read));
  }, [dispatch, propertyId]);

  return useMemo(() => {
    const existing = new Set(photos.map(({ id }) => id));
    return {
      photos,
      chosenIds: (chosen ?? suggested).filter((id) => existing.has(id)),
    };
  }, [photos, suggested, chosen]);
}
