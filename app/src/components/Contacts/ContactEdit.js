import {
  CONTACT_ROLES,
  contactFieldsFrom,
  contactProblems,
  i18n,
  newId,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { linkContact, saveContact } from "../../actions/contacts";
import { selectContact } from "../../reducers/contacts";
import { Button } from "../Common/Controls/Button";
import { Choices } from "../Common/Controls/Choices";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { FormField } from "../Common/Forms/FormField";
import { valuesOf } from "../Common/Forms/formValues";
import { Gone } from "../Common/Messages/Gone";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { useEditForm } from "../Common/Forms/useEditForm";
import { DuplicateHint } from "./DuplicateHint";

const FIELDS = ["name", "role", "company", "phone", "email"];

export function ContactEdit({ route }) {
  const { contactId, propertyId, typed = "", role } = route.params ?? {};
  const contact = useSelector((state) => selectContact(state, contactId));
  return contactId && !contact ? (
    <Gone noun="contact" />
  ) : (
    <ContactForm
      contact={contact}
      propertyId={propertyId}
      proposal={{ role: role ?? "agent", ...contactFieldsFrom(typed) }}
    />
  );
}

function ContactForm({ contact, propertyId, proposal }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [id] = useState(contact?.id ?? newId);
  const form = useEditForm({
    initial: valuesOf(contact ?? proposal, FIELDS),
    validate: contactProblems,
  });

  const leaveFor = (contactId) =>
    contact || propertyId
      ? navigation.goBack()
      : navigation.replace("Contact", { contactId });
  async function chooseInstead(contactId) {
    if (propertyId && !(await dispatch(linkContact(propertyId, contactId))))
      return;
    form.allowLeaving();
    leaveFor(contactId);
  }
  const save = form.submit(
    ({ values, changes }) =>
      dispatch(saveContact(id, contact ? changes : values, propertyId)),
    () => leaveFor(id),
  );

  return (
    <Page
      footer={
        <>
          {!contact && <DuplicateHint form={form} onUse={chooseInstead} />}
          <Button mode="contained" label={i18n.t("Save")} onPress={save} />
        </>
      }
    >
      <Section>
        <FormField
          form={form}
          name="name"
          label={i18n.t("Name")}
          autoFocus={!contact}
          autoCapitalize="words"
          autoCorrect={false}
          next="company"
        />
        <FormField
          form={form}
          name="role"
          label={i18n.t("Role")}
          as={Choices}
          options={CONTACT_ROLES}
        />
        <FormField
          form={form}
          name="company"
          label={i18n.t("Company")}
          placeholder={i18n.t("Optional")}
          autoCapitalize="words"
          autoCorrect={false}
          next="phone"
        />
        <FormField
          form={form}
          name="phone"
          label={i18n.t("Phone")}
          placeholder={i18n.t("Optional")}
          inputMode="tel"
          autoComplete="off"
          next="email"
        />
        <FormField
          form={form}
          name="email"
          label={i18n.t("E-mail")}
          placeholder={i18n.t("Optional")}
          inputMode="email"
          autoComplete="off"
          autoCapitalize="none"
          autoCorrect={false}
        />
      </Section>
      {contact && (
        <DeleteButton
          entity="Contact"
          id={id}
          message={i18n.t(
            "{name} is deleted on all your devices. Properties and tasks are kept.",
            { name: contact.name },
          )}
          // The contact's own page lies below this one.
          onDeleted={() => navigation.pop(2)}
        />
      )}
    </Page>
  );
}
