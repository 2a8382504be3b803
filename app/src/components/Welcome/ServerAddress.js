import { i18n, readServerUrl } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useFormState } from "react-hook-form";
import { useDispatch, useSelector } from "react-redux";
import { checkServer, chooseServer } from "../../actions/session";
import { selectSession } from "../../reducers/session";
import { Button } from "../Common/Controls/Button";
import { FormField } from "../Common/Forms/FormField";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { useEditForm } from "../Common/Forms/useEditForm";
import { Callout } from "../Common/Messages/Callout";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { explainAt } from "./explainAt";

const validate = ({ address }) =>
  readServerUrl(address ?? "")
    ? null
    : { address: i18n.t("Enter an address like https://crm.example.com") };

const accountUnknown = () => ({
  title: i18n.t("This server does not know your account"),
  message: i18n.t(
    "If you use it anyway, you can create your account again there, and send it everything on this device.",
  ),
  action: i18n.t("Use it anyway"),
});

export function ServerAddress() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const confirm = useConfirm();
  const { serverUrl, user } = useSelector(selectSession);
  const form = useEditForm({ initial: { address: serverUrl }, validate });
  const { isSubmitting } = useFormState({ control: form.control });
  const [problem, setProblem] = useState(null);

  async function checkAndChoose({ values }) {
    const url = readServerUrl(values.address);
    setProblem(null);
    try {
      const lacksAccount = await dispatch(checkServer(url));
      if (!navigation.isFocused()) return false;
      if (lacksAccount && !(await confirm(accountUnknown()))) return false;
    } catch (error) {
      setProblem(explainAt(url, error));
      return false;
    }
    return dispatch(chooseServer(url));
  }
  // While signed in, the app opens anew and this screen is gone.
  const save = form.submit(checkAndChoose, () => user || navigation.goBack());

  return (
    <Page
      footer={
        <Button
          mode="contained"
          label={isSubmitting ? i18n.t("Checking…") : i18n.t("Save")}
          loading={isSubmitting}
          disabled={isSubmitting}
          onPress={save}
        />
      }
    >
      {problem && <Callout message={problem} />}
      <Section>
        <FormField
          form={form}
          name="address"
          label={i18n.t("Server address")}
          hint={i18n.t(
            "Your account and its data live on a server that you or your company run.",
          )}
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
          onSubmitEditing={save}
        />
      </Section>
    </Page>
  );
}
