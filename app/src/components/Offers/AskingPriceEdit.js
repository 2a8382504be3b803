import {
  askingPriceOf,
  currencyOf,
  i18n,
  validateFields,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useDispatch, useSelector } from "react-redux";
import { saveAskingPrice } from "../../actions/offers";
import { selectProperty } from "../../reducers/deals";
import { Button } from "../Common/Controls/Button";
import { FormField } from "../Common/Forms/FormField";
import { useEditForm } from "../Common/Forms/useEditForm";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { Gone } from "../Common/Messages/Gone";

export function AskingPriceEdit({ route }) {
  const { propertyId } = route.params;
  const property = useSelector((state) => selectProperty(state, propertyId));
  return property ? (
    <PriceForm property={property} />
  ) : (
    <Gone noun="property" />
  );
}

function PriceForm({ property }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const form = useEditForm({
    initial: { askingPrice: askingPriceOf(property) },
    numbers: { askingPrice: "money" },
    validate: (values) => validateFields("Property", values),
  });
  const save = form.submit(
    ({ changes }) =>
      dispatch(saveAskingPrice(property.id, changes.askingPrice)),
    () => navigation.goBack(),
  );

  return (
    <Page
      footer={<Button mode="contained" label={i18n.t("Save")} onPress={save} />}
    >
      <Section>
        <FormField
          form={form}
          name="askingPrice"
          label={i18n.t("Asking price")}
          hint={i18n.t(
            "What the seller asked before any offer. The figures use the purchase price.",
          )}
          unit={currencyOf(property.country)}
          autoFocus
        />
      </Section>
    </Page>
  );
}
