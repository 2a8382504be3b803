import {
  UNIT_TYPES,
  calculate,
  currencyOf,
  i18n,
  newId,
  nextUnitLabel,
  validateFields,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useWatch } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { saveEdits } from "../../actions/records";
import { selectDeal } from "../../reducers/deals";
import { Button } from "../Common/Controls/Button";
import { Choices } from "../Common/Controls/Choices";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { FieldPair } from "../Common/Forms/FieldPair";
import { FormField } from "../Common/Forms/FormField";
import { fromTexts, valuesOf } from "../Common/Forms/formValues";
import { Gone } from "../Common/Messages/Gone";
import { KeyFigures } from "../Deal/KeyFigures";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { layout, space } from "../Common/Theme/theme";
import { useEditForm } from "../Common/Forms/useEditForm";

const NUMBERS = { area: "area", currentRent: "money", targetRent: "money" };
const FIELDS = ["label", "type", ...Object.keys(NUMBERS)];

export function UnitEdit({ route }) {
  const { propertyId, unitId } = route.params;
  const deal = useSelector((state) => selectDeal(state, propertyId));
  const unit = deal?.units.find(({ id }) => id === unitId);
  return !deal || (unitId && !unit) ? (
    <Gone noun="unit" />
  ) : (
    <UnitForm deal={deal} unit={unit} />
  );
}

/** The deal's figures with the unit as typed. Text that cannot be read counts as it was stored. */
function FiguresWithDraft({ form, deal, unit }) {
  const { values } = fromTexts(useWatch({ control: form.control }), NUMBERS);
  const units = [
    ...deal.units.filter(({ id }) => id !== unit.id),
    { ...unit, ...values },
  ];
  return (
    <KeyFigures
      figures={calculate({ ...deal, units }, "current")}
      currency={currencyOf(deal.property.country)}
    />
  );
}

function UnitForm({ deal, unit }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const { property, units } = deal;
  const currency = currencyOf(property.country);
  const [id, setId] = useState(unit?.id ?? newId);
  const form = useEditForm({
    initial: valuesOf(
      unit ?? { label: nextUnitLabel(units), type: "residential" },
      FIELDS,
    ),
    numbers: NUMBERS,
    validate: (values) => validateFields("Unit", values),
  });

  const store = ({ values, changes }) =>
    dispatch(
      saveEdits({
        entity: "Unit",
        id,
        fields: unit ? changes : { ...values, propertyId: property.id },
      }),
    );
  const save = form.submit(store, () => navigation.goBack());
  const saveAndAddNext = form.submit(store, ({ label, type }) => {
    setId(newId());
    form.reopen(
      valuesOf(
        { label: nextUnitLabel([...units, { label }], label), type },
        FIELDS,
      ),
      "area",
    );
  });

  return (
    <Page
      header={
        <FiguresWithDraft form={form} deal={deal} unit={unit ?? { id }} />
      }
      footer={
        <View style={styles.buttons}>
          {!unit && (
            <Button
              label={i18n.t("Save and add next")}
              onPress={saveAndAddNext}
              style={styles.button}
            />
          )}
          <Button
            mode="contained"
            label={i18n.t("Save")}
            onPress={save}
            style={styles.button}
          />
        </View>
      }
    >
      <Section>
        <FieldPair>
          <FormField
            form={form}
            name="label"
            label={i18n.t("Label")}
            selectTextOnFocus
            next="area"
          />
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
          as={Choices}
          options={UNIT_TYPES}
        />
      </Section>
      {unit && (
        <DeleteButton
          entity="Unit"
          id={id}
          message={i18n.t(
            "{label} and its rent leave this property's figures.",
            { label: unit.label },
          )}
          onDeleted={() => navigation.goBack()}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  buttons: { ...layout.row, flexWrap: "wrap", gap: space.s },
  button: { flexGrow: 1 },
});
