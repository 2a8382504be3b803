import {
  LIMITS,
  i18n,
  isFlat,
  isVacant,
  rentPerArea,
  targetsAt,
  totalArea,
  totalRent,
  unitCount,
} from "@acquisition-crm/core";
import { useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { enterFields, setTargets } from "../../actions/calculation";
import { Button } from "../Common/Controls/Button";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { format } from "../Common/Text/format";
import { layout, space, text } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { Check } from "./Check";
import { useDrafts, useScenario } from "./contexts";
import { Input } from "./Input";
import { NumberRow } from "./NumberRow";
import { useCurrency, useFigures } from "./useFigures";
import { useDraft } from "./useNumberInput";

const FILL_DRAFT = "targetPerM2";

function Line({ label, children }) {
  return (
    <View style={styles.line}>
      <Text style={[text.body, layout.fill]}>{label}</Text>
      {children}
    </View>
  );
}

function Today() {
  const currency = useCurrency();
  const [perArea, vacant, count] = useFigures(({ units }) => {
    const lived = units.filter(
      (unit) => isFlat(unit) && !isVacant(unit) && unit.area > 0,
    );
    return [
      rentPerArea(totalRent(lived, "current"), totalArea(lived)),
      unitCount(units.filter(isVacant)),
      unitCount(units),
    ];
  });

  return (
    <>
      <Line label={i18n.t("Average of let flats")}>
        <Text style={text.figure}>
          {format.moneyPerArea(perArea, currency)}
        </Text>
      </Line>
      <Line label={i18n.t("Vacant")}>
        <Text style={text.figure}>
          {i18n.t("{part} of {count}", { part: vacant, count })}
        </Text>
      </Line>
    </>
  );
}

function FillTargets() {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const drafts = useDrafts();
  const [units, currency] = useFigures((page) => [page.units, page.currency]);
  const [perArea, setPerArea] = useState(null);
  const isRefused = Boolean(useDraft(FILL_DRAFT)?.error);
  const targets = targetsAt(units, perArea ?? 0);
  const count = targets.length;

  async function fill() {
    const replaced = targets.filter(
      ({ unit, targetRent }) => (unit.targetRent ?? targetRent) !== targetRent,
    ).length;
    const agreed =
      replaced === 0 ||
      (await confirm({
        title: i18n.t(
          "{count, plural, one {Replace # target?} other {Replace # targets?}}",
          { count: replaced },
        ),
        message: i18n.t("Each flat with an area gets a target of {rent}.", {
          rent: format.moneyPerArea(perArea, currency),
        }),
        action: i18n.t("Replace"),
      }));
    if (!agreed) return;
    drafts.clear();
    dispatch(setTargets(targets));
  }

  return (
    <>
      <NumberRow
        id={FILL_DRAFT}
        label={i18n.t("Target per m²")}
        kind="moneyPerArea"
        unit={currency}
        value={perArea}
        check={(value) =>
          targetsAt(units, value ?? 0).some(
            ({ targetRent }) => targetRent > LIMITS.money,
          )
            ? i18n.t("That gives a rent that is too high")
            : undefined
        }
        onValue={setPerArea}
      />
      <Button
        label={
          count === 0
            ? i18n.t("No flat has an area")
            : i18n.t(
                "{count, plural, one {Fill # flat's target} other {Fill # flats' targets}}",
                { count },
              )
        }
        disabled={count === 0 || perArea === null || isRefused}
        onPress={fill}
      />
    </>
  );
}

function RentLaw() {
  const dispatch = useDispatch();
  const propertyId = usePropertyId();
  const isTight = useFigures(({ inputs }) => Boolean(inputs?.tightMarket));
  const inputs = { entity: "CalcInputs", id: propertyId, propertyId };

  return (
    <>
      <Input field="referenceRentPerM2" />
      <Check
        label={i18n.t("Tight housing market")}
        caption={i18n.t("Lower cap, and the rent brake")}
        value={isTight}
        onChange={(tightMarket) =>
          dispatch(enterFields(inputs, { tightMarket }))
        }
      />
    </>
  );
}

const TOOLS = { current: Today, target: FillTargets, achievable: RentLaw };

/** What stands above a page's rents. It is equally high on all pages. */
export function RentTools() {
  const Tools = TOOLS[useScenario()];
  return (
    <View style={styles.tools}>
      <Tools />
    </View>
  );
}

const styles = StyleSheet.create({
  tools: {
    justifyContent: "space-around",
    minHeight: 136,
    paddingBottom: space.s,
  },
  line: { ...layout.row, gap: space.s, minHeight: 48 },
});
