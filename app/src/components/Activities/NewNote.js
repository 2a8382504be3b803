import { i18n, validateFields } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { addNote } from "../../actions/activities";
import { selectProperty } from "../../reducers/deals";
import { Button } from "../Common/Controls/Button";
import { FormField } from "../Common/Forms/FormField";
import { Gone } from "../Common/Messages/Gone";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { useEditForm } from "../Common/Forms/useEditForm";

export function NewNote({ route }) {
  const { propertyId } = route.params;
  const property = useSelector((state) => selectProperty(state, propertyId));
  return property ? (
    <NoteForm propertyId={propertyId} />
  ) : (
    <Gone noun="property" />
  );
}

function NoteForm({ propertyId }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const form = useEditForm({
    initial: { text: null },
    validate: (values) => validateFields("Activity", values),
  });

  const save = form.submit(
    ({ values }) => dispatch(addNote(values.text, { propertyId })),
    () => navigation.goBack(),
  );

  return (
    <Page
      footer={<Button mode="contained" label={i18n.t("Save")} onPress={save} />}
    >
      <Section>
        <FormField
          form={form}
          name="text"
          label={i18n.t("Note")}
          multiline
          autoFocus
          inputStyle={styles.note}
        />
      </Section>
    </Page>
  );
}

const styles = StyleSheet.create({ note: { minHeight: 160 } });
