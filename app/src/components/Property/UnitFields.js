import { UNIT_TYPES, i18n, labelKey } from "@acquisition-crm/core";
import { useMemo } from "react";
import { useWatch } from "react-hook-form";
import { Choices } from "../Common/Controls/Choices";
import { FieldPair } from "../Common/Forms/FieldPair";
import { FormField } from "../Common/Forms/FormField";
import { Section } from "../Common/Layout/Section";

function LabelField({ form, others }) {
  const key = labelKey(useWatch({ control: form.control, name: "label" }));
  const isTaken = useMemo(
    () => others.some(({ label }) => labelKey(label) === key),
    [others, key],
  );
  return (
    <FormField
      form={form}
      name="label"
      label={i18n.t("Label")}
      hint={isTaken ? i18n.t("Another unit has this label") : undefined}
      selectTextOnFocus
      next="area"
    />
  );
}

function TypeChoices({ onChange, onChosen, ...choices }) {
  return (
    <Choices
      {...choices}
      onChange={(type) => {
        onChange(type);
        onChosen(type);
      }}
    />
  );
}

/** `unit` is missing for a new one, and `others` are the property's other units. */
export function UnitFields({ form, unit, others, currency, onTypeChosen }) {
  return (
    <Section>
      <FieldPair>
        <LabelField form={form} others={others} />
        <FormField
          form={form}
          name="area"
          label={i18n.t("Area")}
          autoFocus={!unit}
          unit="m²"
          next="currentRent"
        />
      </FieldPair>
      <FieldPair>
        <FormField
          form={form}
          name="currentRent"
          label={i18n.t("Current rent")}
          unit={currency}
          hint={i18n.t("Per month")}
          next="targetRent"
        />
        <FormField
          form={form}
          name="targetRent"
          label={i18n.t("Target rent")}
          unit={currency}
          hint={i18n.t("Blank: as current")}
        />
      </FieldPair>
      <FormField
        form={form}
        name="type"
        label={i18n.t("Type")}
        as={TypeChoices}
        options={UNIT_TYPES}
        onChosen={onTypeChosen}
      />
      {!unit && (
        <FormField
          form={form}
          name="count"
          label={i18n.t("How many alike")}
          placeholder="1"
          hint={i18n.t("Each gets this area and rent, and the next number")}
        />
      )}
      {unit?.standsFor && (
        <FormField
          form={form}
          name="standsFor"
          label={i18n.t("Number of units")}
          hint={i18n.t("Area and rents are their total")}
        />
      )}
    </Section>
  );
}
