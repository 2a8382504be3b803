import {
  calculate,
  currencyOf,
  i18n,
  planImport,
  rereadRentRoll,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useMemo, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useDispatch } from "react-redux";
import { importUnits } from "../../../actions/rentRoll";
import { Button } from "../../Common/Controls/Button";
import { SearchPicker } from "../../Common/Forms/SearchPicker";
import { Section } from "../../Common/Layout/Section";
import { ListHeading } from "../../Common/Lists/ListHeading";
import { RowList } from "../../Common/Lists/RowList";
import { Callout } from "../../Common/Messages/Callout";
import { layout, space } from "../../Common/Theme/theme";
import { KeyFigures } from "../../Deal/KeyFigures";
import { ButtonBar } from "../../Common/Controls/ButtonBar";
import { TotalRow, UnitRow } from "../RentRow";
import { Columns } from "./Columns";
import { describePlan, describeStep } from "./describeStep";
import { Options } from "./Options";

const CHANGES_FIRST = ["change", "add", "remove", "keep", "same"];

/** The list as it was understood, and the deal as it would be afterwards. */
export function Preview({ deal, firstGuess, file, onStartOver }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [roll, setRoll] = useState(firstGuess);
  const [refusal, setRefusal] = useState(null);
  const [question, setQuestion] = useState(null);
  const [options, setOptions] = useState({});
  // While the import is written the screen holds still, or it would match the list with itself.
  const [unitsAtImport, setUnitsAtImport] = useState(null);
  const stored = unitsAtImport ?? deal.units;
  const plan = useMemo(
    () => planImport(stored, roll, options),
    [stored, roll, options],
  );
  const steps = CHANGES_FIRST.flatMap((wanted) =>
    plan.steps.filter(({ action }) => action === wanted),
  );
  const currency = currencyOf(deal.property.country);
  const isUpdate = stored.length > 0;

  function answer(id) {
    const next = rereadRentRoll(roll, question.choiceOf(id));
    setQuestion(null);
    setRefusal(next.error);
    if (!next.error) setRoll(next);
  }

  async function save() {
    setUnitsAtImport(stored);
    const saved = await dispatch(
      importUnits(deal.property.id, plan.steps, options.keepFile && file),
    );
    if (!saved) setUnitsAtImport(null);
    else if (navigation.isFocused()) navigation.goBack();
  }

  return (
    <View style={layout.fill}>
      <KeyFigures
        figures={calculate({ ...deal, units: plan.units }, "current")}
        currency={currency}
      />
      <RowList
        data={steps}
        keyExtractor={(_, at) => String(at)}
        contentContainerStyle={layout.readable}
        ListHeaderComponent={
          <>
            <View style={styles.cards}>
              {[refusal, ...roll.doubts].filter(Boolean).map((doubt) => (
                <Callout key={doubt} message={doubt} />
              ))}
              <Section flush>
                <TotalRow
                  units={plan.units}
                  currency={currency}
                  note={isUpdate && describePlan(plan)}
                />
              </Section>
              <Columns roll={roll} onAsk={setQuestion} />
              <Options
                plan={plan}
                hasFile={Boolean(file)}
                options={options}
                onChange={setOptions}
              />
              <Button
                mode="text"
                label={i18n.t("Other list")}
                onPress={onStartOver}
              />
            </View>
            <ListHeading title={i18n.t("Units")} count={steps.length} />
          </>
        }
        renderItem={({ item: step }) => (
          <UnitRow
            unit={step.unit}
            currency={currency}
            destructive={step.action === "remove"}
            note={isUpdate && describeStep(step, currency)}
          />
        )}
      />
      <ButtonBar>
        <Button
          mode="contained"
          label={i18n.t(
            "{count, plural, one {Import # unit} other {Import # units}}",
            { count: roll.units.length },
          )}
          disabled={Boolean(unitsAtImport) || roll.units.length === 0}
          onPress={save}
          style={layout.fill}
        />
      </ButtonBar>
      {/* Outside the list: in a browser, a list within a list does not scroll. */}
      {question && (
        <SearchPicker
          label={question.label}
          options={question.options}
          autoFocus={false}
          onPick={answer}
          onClose={() => setQuestion(null)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  cards: { padding: space.m, paddingBottom: 0, gap: space.m },
});
