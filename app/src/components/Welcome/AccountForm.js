import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useEffect, useRef } from "react";
import { useForm } from "react-hook-form";
import { useSelector } from "react-redux";
import { selectSession } from "../../reducers/session";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";
import { FormField } from "../Common/Forms/FormField";
import { PasswordField } from "../Common/Forms/PasswordField";
import { resolverOf } from "../Common/Forms/formValues";
import { Icon } from "../Common/Controls/Icon";
import { ListRow } from "../Common/Lists/ListRow";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { explainAt } from "./explainAt";

/**
 * E-mail address and password. `onSubmit(values, signal)` rejects with what the server said, and
 * `signal` aborts when the screen is left. `children` follow the fields.
 */
export function AccountForm({
  action,
  progress,
  schema,
  passwordProps,
  onSubmit,
  children,
}) {
  const navigation = useNavigation();
  const { serverUrl, lostEmail } = useSelector(selectSession);
  const request = useRef(null);
  useEffect(() => () => request.current?.abort(), []);
  const form = useForm({
    defaultValues: { email: lostEmail ?? "", password: "" },
    resolver: resolverOf(schema),
  });
  const { errors, isSubmitting } = form.formState;

  const submit = form.handleSubmit(async (values) => {
    if (!serverUrl)
      return form.setError("root", {
        message: i18n.t("Enter the address of your server first."),
      });
    request.current = new AbortController();
    await onSubmit(values, request.current.signal).catch((error) =>
      form.setError(error.code === "email_taken" ? "email" : "root", {
        message: explainAt(serverUrl, error),
      }),
    );
  });

  return (
    <Page
      footer={
        <Button
          mode="contained"
          label={isSubmitting ? progress : action}
          loading={isSubmitting}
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
        <PasswordField
          form={form}
          name="password"
          label={i18n.t("Password")}
          enterKeyHint="go"
          onSubmitEditing={submit}
          {...passwordProps}
        />
        {children}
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
