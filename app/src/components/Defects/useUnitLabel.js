import { i18n } from "@acquisition-crm/core";
import { useSelector } from "react-redux";
import { selectRecord } from "../../reducers/records";
import { useStoredRecord } from "../Common/Lists/useStoredRecord";
import { named } from "../Deal/useNames";

/** The label of the unit that a defect or a note is about. A deleted one says so. */
export function useUnitLabel(propertyId, unitId) {
  const label = useSelector(
    (state) => selectRecord(state, "Unit", unitId, propertyId)?.label,
  );
  const gone = useStoredRecord("Unit", label ? null : unitId);
  return label ?? named(gone, gone?.label, i18n.t("Deleted unit"));
}
