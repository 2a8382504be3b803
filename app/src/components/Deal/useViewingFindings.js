import { describeViewing, poorQuestionsOf } from "@acquisition-crm/core";
import { useSelector } from "react-redux";
import { selectById } from "../../reducers/records";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";
import { format } from "../Common/Text/format";
import { useViewingMedia } from "./useViewingMedia";

/** What a viewing holds now: `{ summary, poorQuestions }`, or null while it is being read. */
export function useViewingFindings({ propertyId, viewingId }) {
  const loaded = useLoadedRecords("Answer", "viewingId", viewingId);
  const answers = Object.values(
    useSelector((state) => selectById(state, "Answer", viewingId)),
  );
  const media = useViewingMedia({ propertyId, viewingId });
  if (!loaded || !media) return null;
  return {
    summary: describeViewing(answers, media, format),
    poorQuestions: poorQuestionsOf(answers),
  };
}
