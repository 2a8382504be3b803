import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useSelector } from "react-redux";
import { selectContact } from "../../reducers/contacts";
import { selectProperty } from "../../reducers/deals";
import { Icon } from "../Common/Controls/Icon";
import { Section } from "../Common/Layout/Section";
import { Avatar } from "../Common/Lists/Avatar";
import { ListRow } from "../Common/Lists/ListRow";

/** Leads to the property and the contact that a task or an entry is about. */
export function AboutRows({ propertyId, contactId }) {
  const navigation = useNavigation();
  const property = useSelector((state) => selectProperty(state, propertyId));
  const contact = useSelector((state) => selectContact(state, contactId));
  if (!property && !contact) return null;

  const chevron = <Icon name="chevron-right" />;
  return (
    <Section flush>
      {property && (
        <ListRow
          title={property.title}
          detail={i18n.t("Open property")}
          leading={<Avatar icon="office-building-outline" size={36} />}
          trailing={chevron}
          onPress={() => navigation.navigate("Property", { propertyId })}
        />
      )}
      {contact && (
        <ListRow
          title={contact.name}
          detail={i18n.t("Open contact")}
          leading={<Avatar icon="account-outline" size={36} />}
          trailing={chevron}
          onPress={() =>
            navigation.navigate("Contact", {
              contactId,
              propertyId: property?.id,
            })
          }
        />
      )}
    </Section>
  );
}
