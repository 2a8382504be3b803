import { ownerFieldOf, ownerIdOf } from "@acquisition-crm/core";
import { useSelector } from "react-redux";
import { selectMediaByQuestion, selectMediaOf } from "../../reducers/media";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";

/** `{ photo, voice, document }` of a place such as `{ unitId }`, newest first, and whether they are `loaded`. */
export function useMediaOf(place) {
  const ownerId = ownerIdOf(place);
  const loaded = useLoadedRecords("Media", ownerFieldOf(place), ownerId);
  const lists = useSelector((state) =>
    place.questionKey
      ? selectMediaByQuestion(state, ownerId)[place.questionKey]
      : selectMediaOf(state, ownerId),
  );
  return { ...lists, loaded };
}
