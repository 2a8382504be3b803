import { useEffect, useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { findRecord } from "../../../actions/lookup";
import { selectRecord } from "../../../reducers/records";

/**
 * A top-level record, also one that is deleted or not loaded. It is undefined while it is being
 * read, and null when this device does not have it.
 */
export function useStoredRecord(entity, id) {
  const dispatch = useDispatch();
  const live = useSelector((state) => selectRecord(state, entity, id));
  const [found, setFound] = useState(null);
  const mustRead = Boolean(id) && !live;

  useEffect(() => {
    if (!mustRead) return undefined;
    dispatch(findRecord(entity, id, (record) => setFound({ id, record })));
    return () => setFound(null);
  }, [dispatch, entity, id, mustRead]);

  if (!id) return null;
  return live ?? (found?.id === id ? (found.record ?? null) : undefined);
}
