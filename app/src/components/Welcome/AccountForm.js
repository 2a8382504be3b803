import { explain, fieldErrors, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useForm } from "react-hook-form";
import { useSelector } from "react-redux";
import { selectSession } from "../../reducers/session";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";
import { FormField } from "../Common/Forms/FormField";
import { resolved } from "../Common/Forms/formValues";
import { Icon } from "../Common/Controls/Icon";
import { ListRow } from "../Common/Lists/ListRow";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";

/** E-mail address and password. `onSubmit(values)` rejects with what the server said. */
export function AccountForm({ action, schema, passwordProps, onSubmit }) {
  const navigation = useNavigation();
  const { serverUrl } = useSelector(selectSession);
  const form = useForm({
    defaultValues: { email: "", password: "" },
    resolver(texts) {
      const { data = {}, error } = schema.safeParse(texts);
      return resolved(data, error && fieldErrors(error));
    },
  });
  const { errors, isSubmitting } = form.formState;

  const submit = form.handleSubmit(async (values) => {
    if (!serverUrl)
      return form.setError("root", {
        message: i18n.t("Enter the address of your server first."),
      });
    await onSubmit(values).catch((error) =>
      form.setError(error.code === "email_taken" ? "email" : "root", {
        message: explain(error),
      }),
    );
  });

  return (
    <Page
      footer={
        <Button
          mode="contained"
          label={action}
          disabled={isSubmitting}
          onPress={submit}
        />
      }
    >
      {errors.root && <Callout message={errors.root.message} />}
      <Section>
        <FormField
          form={form}
          name="email"
          label={i18n.t("E-mail")}
          inputMode="email"
          autoComplete="email"
          autoCapitalize="none"
          autoCorrect={false}
          next="password"
        />
        <FormField
          form={form}
          name="password"
          label={i18n.t("Password")}
          secureTextEntry
          autoCapitalize="none"
          enterKeyHint="go"
          onSubmitEditing={submit}
          {...passwordProps}
        />
      </Section>
      <Section flush>
        <ListRow
          title={i18n.t("Server")}
          detail={serverUrl ?? i18n.t("Not set")}
          trailing={<Icon name="chevron-right" />}
          onPress={() => navigation.navigate("ServerAddress")}
        />
      </Section>
    </Page>
  );
}
