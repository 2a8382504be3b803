import { describeViewing, poorQuestionsOf } from "@acquisition-crm/core";
import { useSelector } from "react-redux";
import { selectById } from "../../reducers/records";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";
import { format } from "../Common/Text/format";

function useOfViewing(entity, viewingId) {
  const loaded = useLoadedRecords(entity, "viewingId", viewingId);
  const byId = useSelector((state) => selectById(state, entity, viewingId));
  return loaded && Object.values(byId);
}

/** What a viewing holds now: `{ summary, poorQuestions }`, or null while it is being read. */
export function useViewingFindings(viewingId) {
  const answers = useOfViewing("Answer", viewingId);
  const media = useOfViewing("Media", viewingId);
  if (!answers || !media) return null;
  return {
    summary: describeViewing(answers, media, format),
    poorQuestions: poorQuestionsOf(answers),
  };
}
