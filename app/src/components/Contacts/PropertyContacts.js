import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useMemo, useState } from "react";
import { View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { linkContact, unlinkContact } from "../../actions/contacts";
import { selectContacts, selectContactsOf } from "../../reducers/contacts";
import { AddBar } from "../Common/Controls/AddBar";
import { Avatar } from "../Common/Lists/Avatar";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { describeContact } from "../Deal/describeContact";
import { EmptyState } from "../Common/Lists/EmptyState";
import { IconButton } from "../Common/Controls/IconButton";
import { ListRow } from "../Common/Lists/ListRow";
import { RowList } from "../Common/Lists/RowList";
import { SearchPicker } from "../Common/Forms/SearchPicker";
import { layout } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { ContactRow } from "../Deal/ContactRow";

function LinkPicker({ propertyId, linked, onCreate, onClose }) {
  const dispatch = useDispatch();
  const contacts = useSelector(selectContacts);
  const options = useMemo(
    () =>
      contacts
        .filter((contact) => !linked.includes(contact))
        .map(describeContact),
    [contacts, linked],
  );

  return (
    <SearchPicker
      label={i18n.t("Find a contact")}
      options={options}
      onClose={onClose}
      onPick={(contactId) => {
        onClose();
        dispatch(linkContact(propertyId, contactId));
      }}
      listHeader={(typed) => (
        <ListRow
          title={i18n.t("New contact")}
          detail={typed}
          leading={<Avatar icon="account-plus-outline" />}
          onPress={() => {
            onClose();
            onCreate(typed);
          }}
        />
      )}
    />
  );
}

export function PropertyContacts() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const confirm = useConfirm();
  const propertyId = usePropertyId();
  const linked = useSelector((state) => selectContactsOf(state, propertyId));
  const hasOthers = useSelector(
    (state) => selectContacts(state).length > linked.length,
  );
  const [linking, setLinking] = useState(false);
  const create = (typed) =>
    navigation.navigate("ContactEdit", { propertyId, ...(typed && { typed }) });

  async function unlink({ id, name }) {
    const agreed = await confirm({
      title: i18n.t("Unlink this contact?"),
      message: i18n.t(
        "{name} leaves this property and stays in your contacts.",
        { name },
      ),
      action: i18n.t("Unlink"),
    });
    if (agreed) dispatch(unlinkContact(propertyId, id));
  }

  return (
    <View style={layout.fill}>
      <RowList
        data={linked}
        renderItem={({ item: contact }) => (
          <ContactRow
            contact={contact}
            propertyId={propertyId}
            control={
              <IconButton
                label={i18n.t("Unlink {name}", { name: contact.name })}
                icon="link-off"
                onPress={() => unlink(contact)}
              />
            }
          />
        )}
        empty={
          <EmptyState
            icon="account-multiple-outline"
            title={i18n.t("No contacts linked yet")}
            hint={i18n.t("Link this property's owner, agent or manager.")}
          />
        }
      />
      <AddBar
        label={i18n.t("Link contact")}
        onPress={() => (hasOthers ? setLinking(true) : create())}
      />
      {linking && (
        <LinkPicker
          propertyId={propertyId}
          linked={linked}
          onCreate={create}
          onClose={() => setLinking(false)}
        />
      )}
    </View>
  );
}
