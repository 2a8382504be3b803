import { CONTACT_ROLES, i18n, initialsOf } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { callContact } from "../../actions/contacts";
import { ActionRow } from "../Common/Controls/ActionRow";
import { Avatar } from "../Common/Lists/Avatar";
import { Icon } from "../Common/Controls/Icon";
import { ListRow } from "../Common/Lists/ListRow";
import { colors, layout, space, text } from "../Common/Theme/theme";

/** Who the contact is, and the ways to reach them. */
export function ContactCard({ contact, propertyId }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const { id: contactId, name, role, company } = contact;
  const channels = [
    {
      label: i18n.t({ id: "Call (verb)", message: "Call" }),
      icon: "phone-outline",
      kind: i18n.t("Phone"),
      address: contact.phone,
      onPress: () => dispatch(callContact(contact, propertyId)),
    },
    {
      label: i18n.t("E-mail"),
      icon: "email-outline",
      kind: i18n.t("E-mail"),
      address: contact.email,
      onPress: () =>
        navigation.navigate("EmailCompose", { contactId, propertyId }),
    },
  ];
  const edit = {
    label: i18n.t("Edit"),
    icon: "pencil-outline",
    onPress: () => navigation.navigate("ContactEdit", { contactId }),
  };

  const additions = [
    {
      label: i18n.t("Add task"),
      icon: "check-circle-outline",
      onPress: () => navigation.navigate("TaskEdit", { contactId, propertyId }),
    },
    {
      label: i18n.t("Add note"),
      icon: "note-text-outline",
      onPress: () => navigation.navigate("NewNote", { contactId, propertyId }),
    },
  ];

  return (
    <View>
      <View style={styles.card}>
        <View style={layout.row}>
          <Avatar letters={initialsOf(name)} size={64} />
          <View style={layout.fill}>
            <Text role="heading" style={text.heading}>
              {name}
            </Text>
            <Text style={text.muted}>{CONTACT_ROLES[role]}</Text>
            {Boolean(company) && <Text style={text.muted}>{company}</Text>}
          </View>
        </View>
        <ActionRow
          actions={[
            ...channels.map((way) => ({ ...way, disabled: !way.address })),
            edit,
          ]}
        />
        <ActionRow actions={additions} />
      </View>
      {channels
        .filter(({ address }) => address)
        .map(({ kind, icon, address, onPress }) => (
          <ListRow
            key={kind}
            whole
            title={address}
            detail={kind}
            trailing={<Icon name={icon} color={colors.plum} />}
            onPress={onPress}
          />
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    ...layout.hairlineBelow,
    gap: space.m,
    padding: space.l,
    backgroundColor: colors.card,
  },
});
