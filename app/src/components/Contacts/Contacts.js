import { i18n, labels } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useDeferredValue, useState } from "react";
import { View } from "react-native";
import { useSelector } from "react-redux";
import {
  selectContacts,
  selectMatchingContacts,
} from "../../reducers/contacts";
import { AddButton } from "../Common/Controls/AddButton";
import { EmptyState } from "../Common/Lists/EmptyState";
import { FilterStrip } from "../Common/Controls/FilterStrip";
import { HeaderSearch } from "../Common/Controls/HeaderSearch";
import { RowList } from "../Common/Lists/RowList";
import { layout } from "../Common/Theme/theme";
import { ContactRow } from "../Deal/ContactRow";

const ROLE_FILTERS = labels({
  all: /* i18n */ "All",
  owner: /* i18n */ "Owners",
  agent: /* i18n */ "Agents",
  manager: /* i18n */ "Managers",
});

export function Contacts() {
  const navigation = useNavigation();
  const [role, setRole] = useState("all");
  const [query, setQuery] = useState("");
  const searched = useDeferredValue(query.trim());
  const hasContacts = useSelector((state) => selectContacts(state).length > 0);
  const contacts = useSelector((state) =>
    selectMatchingContacts(state, role, searched),
  );

  // The filters go into the form, and are lifted so that the new contact will be in the list.
  function add() {
    navigation.navigate("ContactEdit", {
      ...(role !== "all" && { role }),
      ...(contacts.length === 0 && searched && { typed: searched }),
    });
    setRole("all");
    setQuery("");
  }

  return (
    <View style={layout.fill}>
      <HeaderSearch
        label={i18n.t("Search contacts")}
        value={query}
        onChangeText={setQuery}
      />
      <FilterStrip
        label={i18n.t("Role")}
        options={ROLE_FILTERS}
        value={role}
        onChange={setRole}
      />
      <RowList
        key={role}
        data={contacts}
        renderItem={({ item }) => <ContactRow contact={item} />}
        empty={
          hasContacts ? (
            <EmptyState
              icon="magnify"
              title={i18n.t("No contact matches")}
              hint={i18n.t("Try another name, number or role.")}
            />
          ) : (
            <EmptyState
              icon="account-multiple-outline"
              title={i18n.t("No contacts yet")}
              hint={i18n.t(
                "Add the owners, agents and managers you deal with.",
              )}
            />
          )
        }
      />
      <AddButton label={i18n.t("Add contact")} onPress={add} />
    </View>
  );
}
