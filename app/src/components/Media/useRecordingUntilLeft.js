import { useEffect } from "react";
import { useDispatch } from "react-redux";
import { stopRecordingFor } from "../../actions/voiceNotes";

/** Saves a recording for this record when the caller closes. Under other screens it goes on. */
export function useRecordingUntilLeft(ownerId) {
  const dispatch = useDispatch();
  useEffect(
    () => () => void dispatch(stopRecordingFor(ownerId)),
    [dispatch, ownerId],
  );
}
