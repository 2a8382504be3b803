import { validateFields } from "@acquisition-crm/core";
import { memo } from "react";
import { useDispatch } from "react-redux";
import { enterFields } from "../../actions/calculation";
import { usePropertyId } from "../Deal/useDeal";
import { NumberRow } from "./NumberRow";

export const draftIdOf = (recordId, field) => `${recordId}.${field}`;

export const checkOf = (entity, field) => (value) =>
  validateFields(entity, { [field]: value })?.[field];

/** A NumberRow for one `field` of a record. Without `recordId`, that has the property's id. */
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
      check={checkOf(entity, field)}
      onValue={(value) =>
        dispatch(enterFields({ entity, id, propertyId }, { [field]: value }))
      }
    />
  );
});
