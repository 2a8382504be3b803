import { initialsOf } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { Avatar } from "../Common/Lists/Avatar";
import { describeContact } from "./describeContact";
import { ListRow } from "../Common/Lists/ListRow";

/** Opens the contact. With `propertyId`, calls and e-mails from there are logged on it too. */
export const ContactRow = memo(function ContactRow({
  contact,
  propertyId,
  control,
}) {
  const navigation = useNavigation();
  const { id: contactId, title, detail } = describeContact(contact);

  return (
    <ListRow
      title={title}
      detail={detail}
      leading={<Avatar letters={initialsOf(contact.name)} />}
      control={control}
      onPress={() => navigation.navigate("Contact", { contactId, propertyId })}
    />
  );
});
