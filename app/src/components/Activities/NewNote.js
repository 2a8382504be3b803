import { i18n } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { addNote } from "../../actions/activities";
import { selectContact } from "../../reducers/contacts";
import { selectProperty } from "../../reducers/deals";
import { Gone } from "../Common/Messages/Gone";
import { RemarkForm } from "./RemarkForm";

/** A note about a property, a contact, or both. */
export function NewNote({ route }) {
  const dispatch = useDispatch();
  const { propertyId, contactId } = route.params ?? {};
  const property = useSelector((state) => selectProperty(state, propertyId));
  const contact = useSelector((state) => selectContact(state, contactId));
  if (!property && !contact)
    return <Gone noun={contactId ? "contact" : "property"} />;

  const about = { propertyId: property?.id, contactId: contact?.id };
  return (
    <RemarkForm
      field="text"
      label={i18n.t("Note")}
      onSave={(text) => dispatch(addNote(text, about))}
    />
  );
}
