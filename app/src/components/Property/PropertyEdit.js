import {
  COUNTRIES,
  currencyOf,
  i18n,
  newId,
  validateFields,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useWatch } from "react-hook-form";
import { useDispatch, useSelector } from "react-redux";
import { saveProperty } from "../../actions/properties";
import { selectProperty } from "../../reducers/deals";
import { Button } from "../Common/Controls/Button";
import { FieldPair } from "../Common/Forms/FieldPair";
import { deviceCountry } from "../Common/Text/format";
import { FormField } from "../Common/Forms/FormField";
import { valuesOf } from "../Common/Forms/formValues";
import { Gone } from "../Common/Messages/Gone";
import { Page } from "../Common/Layout/Page";
import { PickerField } from "../Common/Forms/PickerField";
import { Section } from "../Common/Layout/Section";
import { useEditForm } from "../Common/Forms/useEditForm";

const NUMBERS = {
  purchasePrice: "money",
  yearBuilt: "integer",
  plotArea: "area",
  landValuePerM2: "moneyPerArea",
};
const FIELDS = [
  "title",
  "street",
  "number",
  "postcode",
  "city",
  "country",
  ...Object.keys(NUMBERS),
];

const COUNTRY_OPTIONS = COUNTRIES.map(({ code, name, native }) => ({
  id: code,
  title: name,
  // The code comes first, or a name in Arabic would turn the whole line round.
  detail: native === name ? code : `${code} · ${native}`,
})).sort((a, b) => (a.title < b.title ? -1 : 1));

export function PropertyEdit({ route }) {
  const propertyId = route.params?.propertyId;
  const property = useSelector((state) => selectProperty(state, propertyId));
  return propertyId && !property ? (
    <Gone noun="property" />
  ) : (
    <PropertyForm property={property} />
  );
}

function PropertyForm({ property }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [id] = useState(property?.id ?? newId);
  const form = useEditForm({
    initial: valuesOf(property ?? { country: deviceCountry }, FIELDS),
    numbers: NUMBERS,
    validate: (values) => validateFields("Property", values),
  });
  const currency = currencyOf(
    useWatch({ control: form.control, name: "country" }),
  );

  const save = form.submit(
    ({ values, changes }) =>
      dispatch(saveProperty(id, property ? changes : values)),
    () =>
      property
        ? navigation.goBack()
        : navigation.replace("Property", { propertyId: id }),
  );

  return (
    <Page
      footer={<Button mode="contained" label={i18n.t("Save")} onPress={save} />}
    >
      <Section>
        <FormField
          form={form}
          name="title"
          label={i18n.t("Title")}
          autoFocus={!property}
          next="purchasePrice"
        />
        <FormField
          form={form}
          name="purchasePrice"
          label={i18n.t("Purchase price")}
          unit={currency}
          next="street"
        />
      </Section>
      <Section title={i18n.t("Address")}>
        <FieldPair shares={[5, 2]}>
          <FormField
            form={form}
            name="street"
            label={i18n.t("Street")}
            autoCorrect={false}
            next="number"
          />
          <FormField
            form={form}
            name="number"
            label={i18n.t("Number")}
            autoCorrect={false}
            next="postcode"
          />
        </FieldPair>
        <FieldPair shares={[3, 5]}>
          <FormField
            form={form}
            name="postcode"
            label={i18n.t("Postcode")}
            autoCapitalize="characters"
            autoCorrect={false}
            next="city"
          />
          <FormField
            form={form}
            name="city"
            label={i18n.t("City")}
            autoCorrect={false}
          />
        </FieldPair>
        <FormField
          form={form}
          name="country"
          label={i18n.t("Country")}
          as={PickerField}
          searchLabel={i18n.t("Find a country")}
          options={COUNTRY_OPTIONS}
        />
      </Section>
      <Section title={i18n.t("Building and land")}>
        <FieldPair>
          <FormField
            form={form}
            name="yearBuilt"
            label={i18n.t("Year built")}
            placeholder={i18n.t("Optional")}
            next="plotArea"
          />
          <FormField
            form={form}
            name="plotArea"
            label={i18n.t("Plot area")}
            placeholder={i18n.t("Optional")}
            unit="m²"
            next="landValuePerM2"
          />
        </FieldPair>
        <FormField
          form={form}
          name="landValuePerM2"
          label={i18n.t("Land value per m²")}
          placeholder={i18n.t("Optional")}
          unit={currency}
        />
      </Section>
    </Page>
  );
}
