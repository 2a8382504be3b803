import { i18n } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { callContact } from "../../../actions/contacts";
import { selectContactsOf } from "../../../reducers/contacts";
import { IconButton } from "../../Common/Controls/IconButton";
import { singleTap } from "../../Common/Controls/singleTap";
import { Section } from "../../Common/Layout/Section";
import { ShortList } from "../../Common/Lists/ShortList";
import { ContactRow } from "../../Deal/ContactRow";

const SHOWN_AT_FIRST = 3;

export function People({ propertyId }) {
  const dispatch = useDispatch();
  const people = useSelector((state) => selectContactsOf(state, propertyId));
  if (people.length === 0) return null;

  const callButton = (contact) => (
    <IconButton
      label={i18n.t("Call {name}", { name: contact.name })}
      icon="phone-outline"
      onPress={singleTap(() => dispatch(callContact(contact, propertyId)))}
    />
  );
  return (
    <Section flush title={i18n.t("People")}>
      <ShortList
        items={people}
        first={people.slice(0, SHOWN_AT_FIRST)}
        renderItem={(contact) => (
          <ContactRow
            key={contact.id}
            contact={contact}
            propertyId={propertyId}
            control={contact.phone ? callButton(contact) : undefined}
          />
        )}
      />
    </Section>
  );
}
