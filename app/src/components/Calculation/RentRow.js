import {
  RELETTING_MARGIN_PCT,
  RENT_FIELDS,
  UNIT_TYPES,
  i18n,
  isFlat,
  isVacant,
  rentCapPct,
  rentOf,
  rentPerArea,
} from "@acquisition-crm/core";
import { memo } from "react";
import { StyleSheet, Text, View } from "react-native";
import { shallowEqual, useSelector } from "react-redux";
import { selectRentRow } from "../../reducers/calculation";
import { format } from "../Common/Text/format";
import { TOUCH_SIZE, colors, layout, space, text } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { useScenario } from "./contexts";
import { Problem } from "./NumberRow";
import { StoredNumber, draftIdOf } from "./StoredNumber";
import { asTyped, shownError, useDraft } from "./useNumberInput";

const RULES = {
  cap: ({ tightMarket }) =>
    i18n.t("Capped at +{share} (§ 558)", {
      share: format.rate(rentCapPct(tightMarket)),
    }),
  reference: () => i18n.t("Held at reference rent (§ 558)"),
  reletting: () =>
    i18n.t("Reference +{share} (§ 556d)", {
      share: format.rate(RELETTING_MARGIN_PCT),
    }),
};

const NAMES = {
  current: (unit) => i18n.t("Current rent of {unit}", { unit }),
  target: (unit) => i18n.t("Target rent of {unit}", { unit }),
};

/** All pages show the problems of both rents, so that their rows stay level. */
function RentProblem({ unit, scenario }) {
  const error = shownError(useDraft(draftIdOf(unit.id, RENT_FIELDS[scenario])));
  return (
    error && <Problem>{`${NAMES[scenario](unit.label)}: ${error}`}</Problem>
  );
}

function describeUnit(unit, rent, currency) {
  const perArea = rent > 0 ? rentPerArea(rent, unit.area) : null;
  if (perArea !== null) return format.moneyPerArea(perArea, currency);
  return unit.area > 0 && isFlat(unit)
    ? format.area(unit.area)
    : UNIT_TYPES[unit.type];
}

function Names({ unit, rent, currency }) {
  return (
    <View style={layout.fill}>
      <Text numberOfLines={1} style={text.body}>
        {unit.label}
      </Text>
      <Text numberOfLines={1} style={text.small}>
        {isVacant(unit) && (
          <Text style={styles.vacant}>{`${i18n.t("Vacant")} · `}</Text>
        )}
        {describeUnit(unit, rent, currency)}
      </Text>
    </View>
  );
}

function Remark({ warns, children }) {
  return (
    <Text numberOfLines={1} style={[styles.remark, warns && styles.warning]}>
      {children}
    </Text>
  );
}

/** One unit's rent: to be typed on Current and Target, and what the law allows on Achievable. */
export const RentRow = memo(function RentRow({ unitId }) {
  const propertyId = usePropertyId();
  const scenario = useScenario();
  const { unit, lawful, heldBy, tightMarket, currency } = useSelector(
    (state) => selectRentRow(state, propertyId, unitId),
    shallowEqual,
  );
  if (!unit) return null;

  const problems = Object.keys(RENT_FIELDS).map((name) => (
    <RentProblem key={name} unit={unit} scenario={name} />
  ));
  const rent = scenario === "achievable" ? lawful : rentOf(unit, scenario);
  const names = <Names unit={unit} rent={rent} currency={currency} />;
  const money = (amount) => format.money(amount, currency);

  // A rent that the law holds down has a line on every page, which keeps the pages level.
  const remark = heldBy && (
    <Remark warns={scenario !== "current"}>
      {scenario === "achievable"
        ? RULES[heldBy]({ tightMarket })
        : scenario === "target"
          ? i18n.t("Above the achievable {rent}", { rent: money(lawful) })
          : i18n.t("Can reach {rent}", { rent: money(lawful) })}
    </Remark>
  );

  if (scenario === "achievable")
    return (
      <View accessible style={styles.field}>
        <View style={styles.row}>
          {names}
          <Text style={text.figure}>{money(rent)}</Text>
        </View>
        {problems}
        {remark && <View style={styles.underAmount}>{remark}</View>}
      </View>
    );

  const field = RENT_FIELDS[scenario];
  return (
    <StoredNumber
      entity="Unit"
      recordId={unit.id}
      field={field}
      place={unit.id}
      narrow
      leading={names}
      name={NAMES[scenario](unit.label)}
      kind="money"
      unit={currency}
      value={unit[field] ?? null}
      placeholder={
        scenario === "target"
          ? i18n.t("stays {rent}", {
              rent: asTyped(rentOf(unit, "current"), "money"),
            })
          : "0"
      }
      problems={
        <>
          {problems}
          {remark}
        </>
      }
    />
  );
});

const styles = StyleSheet.create({
  field: { gap: space.xs, paddingVertical: space.xs },
  row: { ...layout.row, gap: space.s, minHeight: TOUCH_SIZE },
  vacant: { color: colors.caution, fontWeight: "700" },
  remark: { ...text.small, marginTop: -2, textAlign: "right" },
  underAmount: { top: -space.m },
  warning: { color: colors.caution },
});
