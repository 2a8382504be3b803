import { i18n, readServerUrl } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useDispatch, useSelector } from "react-redux";
import { chooseServer } from "../../actions/session";
import { selectSession } from "../../reducers/session";
import { Button } from "../Common/Controls/Button";
import { FormField } from "../Common/Forms/FormField";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { useEditForm } from "../Common/Forms/useEditForm";

const validate = ({ address }) =>
  readServerUrl(address ?? "")
    ? null
    : { address: i18n.t("Enter an address like https://crm.example.com") };

export function ServerAddress() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const { serverUrl } = useSelector(selectSession);
  const form = useEditForm({ initial: { address: serverUrl }, validate });
  const save = form.submit(
    ({ values }) => dispatch(chooseServer(readServerUrl(values.address))),
    () => navigation.goBack(),
  );

  return (
    <Page
      footer={<Button mode="contained" label={i18n.t("Save")} onPress={save} />}
    >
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
