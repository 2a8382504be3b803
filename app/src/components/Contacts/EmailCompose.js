import { i18n, mailProblems, newId } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useMemo, useRef, useState } from "react";
import { useForm, useWatch } from "react-hook-form";
import { StyleSheet, Text } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { sendMail } from "../../actions/contacts";
import { selectContacts } from "../../reducers/contacts";
import { Button } from "../Common/Controls/Button";
import { FormField } from "../Common/Forms/FormField";
import { resolved } from "../Common/Forms/formValues";
import { Page } from "../Common/Layout/Page";
import { PickerField } from "../Common/Forms/PickerField";
import { Section } from "../Common/Layout/Section";
import { useLeaveGuard } from "../Common/Forms/useLeaveGuard";
import { text } from "../Common/Theme/theme";
import { useAttachment } from "../Share/useAttachment";

const DOUBLE_TAP_MS = 1000;

function useRecipients() {
  const contacts = useSelector(selectContacts);
  return useMemo(
    () =>
      contacts
        .filter((contact) => contact.email)
        .map(({ id, name, email }) => ({ id, title: name, detail: email })),
    [contacts],
  );
}

// The composer may never return, so nothing on this screen waits for it.
export function EmailCompose({ route }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const { contactId, propertyId } = route.params;
  const recipients = useRecipients();
  const [id] = useState(newId);
  const sentAt = useRef(-Infinity);
  const form = useForm({
    defaultValues: { contactId, subject: "", body: "" },
    resolver(texts) {
      const chosen = recipients.find((option) => option.id === texts.contactId);
      const draft = { ...texts, contactId: chosen?.id ?? "" };
      return resolved(draft, mailProblems(draft));
    },
  });
  const chosenId = useWatch({ control: form.control, name: "contactId" });
  const address = recipients.find((option) => option.id === chosenId)?.detail;
  const attaching = useAttachment({ propertyId, contactId: chosenId });
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  const send = form.handleSubmit(async (draft) => {
    if (performance.now() - sentAt.current < DOUBLE_TAP_MS) return;
    sentAt.current = performance.now();
    const attachment = await attaching.prepare();
    if (attachment === null) return;
    const logged = await dispatch(
      sendMail({ ...draft, id, propertyId, attachment }),
    );
    if (!logged || !navigation.isFocused()) return;
    allowLeaving();
    navigation.goBack();
  });

  return (
    <Page
      footer={
        attaching.progress || (
          <Button mode="contained" label={i18n.t("Send")} onPress={send} />
        )
      }
    >
      <Section>
        <FormField
          form={form}
          name="contactId"
          label={i18n.t("Recipient")}
          as={PickerField}
          searchLabel={i18n.t("Find a recipient")}
          options={recipients}
        />
        {address && (
          <Text selectable style={text.body}>
            {address}
          </Text>
        )}
        <FormField
          form={form}
          name="subject"
          label={i18n.t("Subject")}
          next="body"
          // It wraps and keeps a pasted line break, but the return key still moves on.
          multiline
          blurOnSubmit
          submitBehavior="submit"
          inputStyle={styles.subject}
        />
        <FormField
          form={form}
          name="body"
          label={i18n.t("Body")}
          hint={i18n.t("Send opens this message in your mail app.")}
          multiline
          inputStyle={styles.body}
        />
        {attaching.field}
      </Section>
    </Page>
  );
}

const styles = StyleSheet.create({
  subject: { minHeight: 0 },
  body: { minHeight: 160 },
});
