import { validateFields } from "@acquisition-crm/core";
import { memo } from "react";
import { useDispatch } from "react-redux";
import { enterNumber } from "../../actions/calculation";
import { usePropertyId } from "../Deal/useDeal";
import { NumberRow } from "./NumberRow";

export const draftIdOf = (recordId, field) => `${recordId}.${field}`;

/** A NumberRow for one `field` of the property, of its inputs or of a unit. */
export const StoredNumber = memo(function StoredNumber({
  entity,
  recordId,
  field,
  ...row
}) {
  const dispatch = useDispatch();
  const propertyId = usePropertyId();
  const id = recordId ?? propertyId;

  return (
    <NumberRow
      {...row}
      id={draftIdOf(id, field)}
      check={(value) => validateFields(entity, { [field]: value })?.[field]}
      onValue={(value) =>
        dispatch(enterNumber({ entity, id, propertyId, field }, value))
      }
    />
  );
});
