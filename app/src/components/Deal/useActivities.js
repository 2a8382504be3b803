import { useSelector } from "react-redux";
import { selectActivities } from "../../reducers/activities";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";

/** The Activities whose `field` is `id`, newest first, or null while they are being read. */
export function useActivities(field, id) {
  const loaded = useLoadedRecords("Activity", field, id);
  return useSelector((state) =>
    loaded ? selectActivities(state, field, id) : null,
  );
}
