import {
  LIMITS,
  QUESTIONS,
  UNIT_TYPES,
  currencyOf,
  flatsFirst,
  i18n,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useEffect, useMemo, useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { enterDefect, reserveDefect } from "../../actions/defects";
import { selectProperty, selectUnits } from "../../reducers/deals";
import { selectRecord } from "../../reducers/records";
import { DraftsContext } from "../Calculation/contexts";
import { createDrafts } from "../Calculation/drafts";
import { checkOf } from "../Calculation/StoredNumber";
import { useDraft, useNumberInput } from "../Calculation/useNumberInput";
import { Button } from "../Common/Controls/Button";
import { Choices } from "../Common/Controls/Choices";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { PickerField } from "../Common/Forms/PickerField";
import { TextField } from "../Common/Forms/TextField";
import { useLeaveGuard } from "../Common/Forms/useLeaveGuard";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { Gone } from "../Common/Messages/Gone";
import { Attachments } from "../Media/Attachments";
import { TypedText } from "../Viewing/TypedText";
import { TIMINGS, defectName } from "./defectWords";
import { LimitBar } from "./LimitBar";
import { useUnitLabel } from "./useUnitLabel";

const COST = "cost";

function Cost({ value, currency, onValue }) {
  const { input, error, understood } = useNumberInput({
    id: COST,
    kind: "money",
    value,
    check: checkOf("Defect", "cost"),
    onValue,
  });
  // A cost that cannot be read is the one thing here that is not saved.
  useLeaveGuard(Boolean(useDraft(COST)?.error));
  return (
    <TextField
      {...input}
      label={i18n.t("Cost")}
      hint={understood ?? i18n.t("With VAT. A rough figure will do.")}
      unit={currency}
      error={error}
    />
  );
}

function UnitPicker({ propertyId, value, onChange }) {
  const units = useSelector((state) => selectUnits(state, propertyId));
  const chosen = useUnitLabel(propertyId, value);
  const options = useMemo(() => {
    const live = flatsFirst(units).map(({ id, label, type }) => ({
      id,
      title: label,
      detail: UNIT_TYPES[type],
    }));
    const isDeleted = chosen && !units.some(({ id }) => id === value);
    return isDeleted ? [{ id: value, title: chosen }, ...live] : live;
  }, [units, chosen, value]);
  if (options.length === 0) return null;
  return (
    <PickerField
      searchLabel={i18n.t("Find a unit")}
      clearLabel={i18n.t("Clear unit")}
      label={i18n.t("Unit")}
      options={options}
      value={value}
      onChange={(id) => onChange(id || null)}
    />
  );
}

/** A defect, saved as it is typed. A new one is stored with the first thing entered. */
export function DefectEdit({ route: { params } }) {
  const navigation = useNavigation();
  const dispatch = useDispatch();
  const { propertyId, defectId: id } = params;
  const property = useSelector((state) => selectProperty(state, propertyId));
  const stored = useSelector((state) =>
    selectRecord(state, "Defect", id, propertyId),
  );
  const [drafts] = useState(createDrafts);
  const hasBegun = Boolean(params.isNew && stored);
  useEffect(() => {
    if (hasBegun) navigation.setParams({ isNew: undefined });
  }, [navigation, hasBegun]);
  if (!property || !(stored || params.isNew)) return <Gone noun="defect" />;

  const defect = stored ?? {
    id,
    propertyId,
    when: "now",
    viewingId: params.viewingId ?? null,
    questionKey: params.questionKey ?? null,
    unitId: params.unitId ?? null,
  };
  const enter = (fields) => dispatch(enterDefect(defect, fields));

  function finish() {
    const draft = drafts.get(COST);
    if (!draft?.error) return navigation.goBack();
    drafts.set(COST, { ...draft, errorShown: true });
    drafts.focus(COST, null);
  }

  return (
    <Page
      header={<LimitBar propertyId={propertyId} />}
      footer={
        <Button mode="contained" label={i18n.t("Done")} onPress={finish} />
      }
    >
      <Section>
        <TypedText
          multiline={false}
          label={i18n.t("What is wrong")}
          placeholder={QUESTIONS[defect.questionKey]}
          autoFocus={!stored}
          limit={LIMITS.shortText}
          enterKeyHint="next"
          submitBehavior="submit"
          onSubmitEditing={() => drafts.focus(COST, null)}
          saved={defect.title}
          onChange={(title) => enter({ title })}
        />
        <DraftsContext value={drafts}>
          <Cost
            value={defect.cost ?? null}
            currency={currencyOf(property.country)}
            onValue={(cost) => enter({ cost })}
          />
        </DraftsContext>
        <Choices
          label={i18n.t("To be mended")}
          options={TIMINGS}
          value={defect.when}
          onChange={(when) => enter({ when })}
        />
        <Attachments
          owner={{ defectId: id }}
          label={defectName(defect)}
          beforeCapture={() => dispatch(reserveDefect(defect))}
        />
        <UnitPicker
          propertyId={propertyId}
          value={defect.unitId}
          onChange={(unitId) => enter({ unitId })}
        />
      </Section>
      {stored && (
        <DeleteButton
          entity="Defect"
          id={id}

          onDeleted={() => navigation.goBack()}
        />
      )}
    </Page>
  );
}
