import { i18n } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { useDispatch } from "react-redux";
import { attempt, loadRecords } from "../../../actions/records";

/**
 * Loads the Activities, Answers or Media whose `field` is `id` into the store, which then
 * follows their changes. Returns whether they are there.
 */
export function useLoadedRecords(entity, field, id) {
  const dispatch = useDispatch();
  const [loadedId, setLoadedId] = useState(null);

  useEffect(() => {
    const load = () => dispatch(loadRecords(entity, { [field]: id }));
    dispatch(attempt(i18n.t("Could not be read."), load)).then(
      (loaded) => loaded && setLoadedId(id),
    );
  }, [dispatch, entity, field, id]);

  return loadedId === id;
}
