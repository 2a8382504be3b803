import {
  RENT_PERIODS,
  calculate,
  i18n,
  totalsUnit,
} from "@acquisition-crm/core";
import { useWatch } from "react-hook-form";
import { Text } from "react-native";
import { Choices } from "../Common/Controls/Choices";
import { FieldPair } from "../Common/Forms/FieldPair";
import { FormField } from "../Common/Forms/FormField";
import { fromTexts } from "../Common/Forms/formValues";
import { Section } from "../Common/Layout/Section";
import { ValueRow } from "../Common/Lists/ValueRow";
import { format } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";

export const TOTALS_NUMBERS = {
  totalRent: "money",
  totalTarget: "money",
  totalArea: "area",
  unitCount: "integer",
};

/** Shows at once whether a year's rent was typed as a month's. */
function Factor({ form }) {
  const { values } = fromTexts(
    useWatch({ control: form.control }),
    form.numbers,
  );
  if (!values.totalRent || !values.purchasePrice) return null;
  const { factor } = calculate(
    { property: values, units: [totalsUnit(values)] },
    "current",
  );
  return <ValueRow label={i18n.t("Factor")} value={format.factor(factor)} />;
}

/** The fields for an offer that gives only totals. */
export function Totals({ form, currency, autoFocus }) {
  const optional = { form, placeholder: i18n.t("Optional") };
  return (
    <Section title={i18n.t("Totals")}>
      <Text style={text.muted}>
        {i18n.t(
          "Cold rent and area of the whole building, until you import its rent roll.",
        )}
      </Text>
      <FieldPair>
        <FormField
          {...optional}
          name="totalRent"
          label={i18n.t("Current rent")}
          unit={currency}
          autoFocus={autoFocus}
          next="totalTarget"
        />
        <FormField
          {...optional}
          name="totalTarget"
          label={i18n.t("Target rent")}
          unit={currency}
          next="totalArea"
        />
      </FieldPair>
      <FormField
        form={form}
        name="rentPeriod"
        label={i18n.t("These rents are")}
        as={Choices}
        options={RENT_PERIODS}
      />
      <Factor form={form} />
      <FieldPair>
        <FormField
          {...optional}
          name="totalArea"
          label={i18n.t("Area")}
          unit="m²"
          next="unitCount"
        />
        <FormField
          {...optional}
          name="unitCount"
          label={i18n.t("Number of units")}
        />
      </FieldPair>
    </Section>
  );
}
