import { useEffect } from "react";
import { useDispatch, useSelector } from "react-redux";
import { restoreProgress } from "../../actions/viewingProgress";
import { selectProperty } from "../../reducers/deals";
import { selectProgress, selectViewing } from "../../reducers/viewings";
import { Gone } from "../Common/Messages/Gone";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";
import { Questionnaire } from "./Questionnaire";

/** Reads what is stored of a viewing, so that the questionnaire opens on the right step. */
export function Viewing({ route: { params } }) {
  const dispatch = useDispatch();
  const { propertyId, viewingId } = params;
  const property = useSelector((state) => selectProperty(state, propertyId));
  const viewing = useSelector((state) => selectViewing(state, params));
  const progress = useSelector((state) => selectProgress(state, viewingId));
  const hasAnswers = useLoadedRecords("Answer", "viewingId", viewingId);
  const hasMedia = useLoadedRecords("Media", "viewingId", viewingId);

  useEffect(() => {
    dispatch(restoreProgress(viewingId));
  }, [dispatch, viewingId]);

  if (!property || !viewing) return <Gone noun="viewing" />;
  if (!progress || !hasAnswers || !hasMedia) return null;
  return (
    <Questionnaire
      key={viewingId}
      property={property}
      viewing={viewing}
      progress={progress}
      firstStep={params.step}
    />
  );
}
