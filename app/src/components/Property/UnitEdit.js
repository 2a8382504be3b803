import {
  MOST_ALIKE,
  calculate,
  currencyOf,
  i18n,
  isTotalsUnit,
  labelsOfAlike,
  newId,
  nextUnit,
  nextUnitLabel,
  validateFields,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useMemo, useRef, useState } from "react";
import { useWatch } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { saveEdits } from "../../actions/records";
import { selectDeal } from "../../reducers/deals";
import { Button } from "../Common/Controls/Button";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { fromTexts, valuesOf } from "../Common/Forms/formValues";
import { Callout } from "../Common/Messages/Callout";
import { Gone } from "../Common/Messages/Gone";
import { KeyFigures } from "../Deal/KeyFigures";
import { Page } from "../Common/Layout/Page";
import { layout, space } from "../Common/Theme/theme";
import { useEditForm } from "../Common/Forms/useEditForm";
import { UnitFields } from "./UnitFields";

const NUMBERS = {
  area: "area",
  currentRent: "money",
  targetRent: "money",
  count: "integer",
  standsFor: "integer",
};
const FIELDS = ["label", "type", "area", "currentRent", "targetRent"];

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

/** The units that a new unit's form adds, without their ids. */
const unitsFrom = ({ count, ...values }, units) =>
  labelsOfAlike(
    units,
    values.label ?? "",
    Math.min(count ?? 1, MOST_ALIKE),
  ).map((label) => ({ ...values, label }));

function problemsOf({ count, ...values }) {
  const problems = validateFields("Unit", values);
  return count === 0 || count > MOST_ALIKE
    ? {
        ...problems,
        count: i18n.t("Enter a number from 1 to {max}", { max: MOST_ALIKE }),
      }
    : problems;
}

/** The deal's figures with the unit as typed. Text that cannot be read counts as it was stored. */
function FiguresWithDraft({ form, deal, unit, others }) {
  const { values } = fromTexts(useWatch({ control: form.control }), NUMBERS);
  const drafts = unit ? [{ ...unit, ...values }] : unitsFrom(values, others);
  // An untouched first unit would show a red cash flow before anything was entered.
  const isBlank = !unit && values.area == null && values.currentRent == null;
  const units = isBlank ? others : [...others, ...drafts];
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
  const { property } = deal;
  const currency = currencyOf(property.country);
  // The form is still seen after its save, and must not count what it has stored twice.
  const [ownIds, setOwnIds] = useState([unit?.id]);
  const others = useMemo(
    () => deal.units.filter(({ id }) => !ownIds.includes(id)),
    [deal.units, ownIds],
  );
  const fields = unit
    ? [...FIELDS, ...(unit.standsFor ? ["standsFor"] : [])]
    : [...FIELDS, "count"];
  const [first] = useState(() => unit ?? nextUnit(others));
  const proposedLabel = useRef(first.label);
  const hasAdded = useRef(false);
  const form = useEditForm({
    initial: valuesOf(first, fields),
    numbers: NUMBERS,
    validate: problemsOf,
  });

  /** A label that was only proposed follows the type. */
  function proposeLabel(type) {
    if (unit || form.texts().label !== proposedLabel.current) return;
    proposedLabel.current = nextUnit(others, type).label;
    form.fill({ label: proposedLabel.current });
  }

  function store({ values, changes }) {
    const edits = unit
      ? [{ entity: "Unit", id: unit.id, fields: changes }]
      : unitsFrom(values, others).map((added) => ({
          entity: "Unit",
          id: newId(),
          fields: { ...added, propertyId: property.id },
        }));
    setOwnIds(edits.map(({ id }) => id));
    return dispatch(saveEdits(...edits));
  }

  const save = form.submit(
    // After "Save and add next", Save on the untouched form means that there is no next one.
    (typed) =>
      (hasAdded.current && Object.keys(typed.changes).length === 0) ||
      store(typed),
    () => navigation.goBack(),
  );
  const saveAndAddNext = form.submit(store, (values) => {
    const added = unitsFrom(values, others);
    hasAdded.current = true;
    proposedLabel.current = nextUnitLabel(
      [...others, ...added],
      added[added.length - 1].label,
    );
    setOwnIds([]);
    form.reopen(
      valuesOf({ label: proposedLabel.current, type: values.type }, fields),
      "area",
    );
  });

  return (
    <Page
      header={
        <FiguresWithDraft form={form} deal={deal} unit={unit} others={others} />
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
      {!unit && others.some(isTotalsUnit) && (
        <Callout
          message={i18n.t(
            "This unit is added to the totals that you entered. Delete those when every unit is in.",
          )}
        />
      )}
      <UnitFields
        form={form}
        unit={unit}
        others={others}
        currency={currency}
        onTypeChosen={proposeLabel}
      />
      {unit && (
        <DeleteButton
          entity="Unit"
          id={unit.id}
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
