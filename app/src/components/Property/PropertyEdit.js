import {
  countryOptions,
  IMPORT_LIMITS,
  TOTALS_FIELDS,
  currencyOf,
  i18n,
  isTotalsUnit,
  listingUrlOf,
  newId,
  takesTotals,
  totalsEdits,
  totalsOf,
  validateFields,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useWatch } from "react-hook-form";
import { useDispatch, useSelector } from "react-redux";
import { saveProperty } from "../../actions/properties";
import { selectProperty, selectUnits } from "../../reducers/deals";
import { selectLastCountry } from "../../reducers/newProperty";
import { problemShown } from "../../reducers/notice";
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
import { ListingPaste } from "./ListingPaste";
import { SameAddress } from "./SameAddress";
import { TOTALS_NUMBERS, Totals } from "./Totals";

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
  "listingUrl",
  ...Object.keys(NUMBERS),
];

function problemsOf({ listingUrl, unitCount, ...values }) {
  const problems = { ...validateFields("Property", values) };
  if (listingUrl && !listingUrlOf(listingUrl))
    problems.listingUrl = i18n.t("Enter a web address, starting with https://");
  if (unitCount === 0 || unitCount > IMPORT_LIMITS.units)
    problems.unitCount = i18n.t("Enter a number from 1 to {max}", {
      max: IMPORT_LIMITS.units,
    });
  return problems;
}

/** The values that belong to the property itself, and not to its totals. */
const propertyFields = (values) =>
  Object.fromEntries(
    Object.entries(values)
      .filter(([name]) => !TOTALS_FIELDS.includes(name))
      .map(([name, value]) => [
        name,
        name === "listingUrl" ? listingUrlOf(value) : value,
      ]),
  );

export function PropertyEdit({ route }) {
  const propertyId = route.params?.propertyId;
  const property = useSelector((state) => selectProperty(state, propertyId));
  return propertyId && !property ? (
    <Gone noun="property" />
  ) : (
    <PropertyForm property={property} focus={route.params?.focus} />
  );
}

function PropertyForm({ property, focus }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [id] = useState(property?.id ?? newId);
  const units = useSelector((state) => selectUnits(state, id));
  // Decided once, so that units from another device do not take away what is being typed.
  const [hasTotals] = useState(takesTotals(units));
  const totalsUnit = units.find(isTotalsUnit);
  const country = useSelector(selectLastCountry) ?? deviceCountry;
  const form = useEditForm({
    initial: {
      ...valuesOf(property ?? { country }, FIELDS),
      ...(hasTotals && totalsOf(totalsUnit)),
    },
    numbers: { ...NUMBERS, ...TOTALS_NUMBERS },
    validate: problemsOf,
  });
  const currency = currencyOf(
    useWatch({ control: form.control, name: "country" }),
  );

  async function store({ values, changes }) {
    const totals = totalsEdits({
      propertyId: id,
      stored: totalsUnit,
      totals: values,
      changed: changes,
    });
    // They would count on top of the units that have arrived since.
    const isOvertaken = totals.length > 0 && !totalsUnit && units.length > 0;
    const fields = propertyFields(property ? changes : values);
    const saved = await dispatch(
      saveProperty(id, fields, ...(isOvertaken ? [] : totals)),
    );
    if (saved && isOvertaken)
      dispatch(
        problemShown(
          i18n.t(
            "The totals were not saved, because another device has added units.",
          ),
        ),
      );
    return saved;
  }
  const save = form.submit(store, () =>
    property
      ? navigation.goBack()
      : navigation.replace("Property", { propertyId: id }),
  );

  return (
    <Page
      footer={<Button mode="contained" label={i18n.t("Save")} onPress={save} />}
    >
      {!property && <ListingPaste form={form} />}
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
        <SameAddress form={form} propertyId={id} />
        <FormField
          form={form}
          name="country"
          label={i18n.t("Country")}
          searchLabel={i18n.t("Find a country")}
          as={CountryField}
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
      {hasTotals && (
        <Totals
          form={form}
          currency={currency}
          autoFocus={focus === "totalRent"}
        />
      )}
      <Section>
        <FormField
          form={form}
          name="listingUrl"
          label={i18n.t("Link to the listing")}
          placeholder={i18n.t("Optional")}
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
        />
      </Section>
    </Page>
  );
}

function CountryField(field) {
  const [options] = useState(countryOptions);
  return <PickerField options={options} {...field} />;
}
