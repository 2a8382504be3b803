import {
  LIMITS,
  explain,
  i18n,
  passwordChangeSchema,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useForm } from "react-hook-form";
import { useDispatch } from "react-redux";
import { changePassword } from "../../actions/session";
import { Button } from "../Common/Controls/Button";
import { resolverOf } from "../Common/Forms/formValues";
import { PasswordField } from "../Common/Forms/PasswordField";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { Callout } from "../Common/Messages/Callout";

export function ChangePassword() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const form = useForm({
    defaultValues: { currentPassword: "", newPassword: "" },
    resolver: resolverOf(passwordChangeSchema),
  });
  const { errors, isSubmitting } = form.formState;

  const submit = form.handleSubmit((passwords) =>
    dispatch(changePassword(passwords)).then(
      () => navigation.isFocused() && navigation.goBack(),
      (error) =>
        form.setError(
          error.code === "wrong_password" ? "currentPassword" : "root",
          {
            message: explain(error),
          },
        ),
    ),
  );

  return (
    <Page
      footer={
        <Button
          mode="contained"
          label={i18n.t("Save")}
          loading={isSubmitting}
          disabled={isSubmitting}
          onPress={submit}
        />
      }
    >
      {errors.root && <Callout message={errors.root.message} />}
      <Section>
        <PasswordField
          form={form}
          name="currentPassword"
          label={i18n.t("Current password")}
          autoComplete="current-password"
          next="newPassword"
        />
        <PasswordField
          form={form}
          name="newPassword"
          label={i18n.t("New password")}
          hint={i18n.t("At least {passwordMin} characters", {
            passwordMin: LIMITS.passwordMin,
          })}
          autoComplete="new-password"
          enterKeyHint="go"
          onSubmitEditing={submit}
        />
      </Section>
    </Page>
  );
}
