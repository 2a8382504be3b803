import { i18n, validateFields } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet } from "react-native";
import { Button } from "../Common/Controls/Button";
import { FormField } from "../Common/Forms/FormField";
import { useEditForm } from "../Common/Forms/useEditForm";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";

/**
 * A screen with one long text: an Activity's `field`, "text" or "remark". `onSave(text)` resolves
 * to whether it worked. `above` and `children` stand around the text.
 */
export function RemarkForm({
  field,
  label,
  initial = null,
  action = i18n.t("Save"),
  onSave,
  above,
  children,
}) {
  const navigation = useNavigation();
  const form = useEditForm({
    initial: { [field]: initial },
    validate: (values) => validateFields("Activity", values),
  });
  const save = form.submit(
    // An untouched text may have been changed on another device since.
    ({ values, changes }) =>
      (initial && !(field in changes)) || onSave(values[field]),
    () => navigation.goBack(),
  );

  return (
    <Page footer={<Button mode="contained" label={action} onPress={save} />}>
      <Section>
        {above}
        <FormField
          form={form}
          name={field}
          label={label}
          multiline
          autoFocus={!initial}
          inputStyle={styles.text}
        />
      </Section>
      {children}
    </Page>
  );
}

const styles = StyleSheet.create({ text: { minHeight: 160 } });
