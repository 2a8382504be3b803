import {
  RENT_FIELDS,
  SCENARIOS,
  UNIT_TYPES,
  i18n,
  rentOf,
  rentPerArea,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo, useContext } from "react";
import { Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectRecord } from "../../reducers/records";
import { Button } from "../Common/Controls/Button";
import { format } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { RentsShownContext, useControls, useScenario } from "./contexts";
import { Problem } from "./NumberRow";
import { StoredNumber, draftIdOf } from "./StoredNumber";
import { Subheading } from "./Subheading";
import { useCurrency, useFigures } from "./useFigures";
import { asTyped, shownError, useDraft } from "./useNumberInput";

export const RENTS_FOLDED = 4;
// Folding away fewer rows than this would save no room.
const WORTH_FOLDING = 3;
const UNFOLD_STEP = 30;

/** Both pages show the problems of both rents, so that their rows stay level. */
function RentProblem({ unitId, scenario }) {
  const error = shownError(useDraft(draftIdOf(unitId, RENT_FIELDS[scenario])));
  return error && <Problem>{`${SCENARIOS[scenario]} rent: ${error}`}</Problem>;
}

const Rent = memo(function Rent({ unitId }) {
  const propertyId = usePropertyId();
  const unit = useSelector((state) =>
    selectRecord(state, "Unit", unitId, propertyId),
  );
  const currency = useCurrency();
  const scenario = useScenario();
  if (!unit) return null;

  const field = RENT_FIELDS[scenario];
  const rent = rentOf(unit, scenario);
  const perArea = rentPerArea(rent, unit.area);

  return (
    <StoredNumber
      entity="Unit"
      recordId={unit.id}
      field={field}
      place={unit.id}
      label={unit.label}
      name={`${SCENARIOS[scenario]} rent of ${unit.label}`}
      caption={
        perArea === null
          ? UNIT_TYPES[unit.type]
          : format.moneyPerArea(perArea, currency)
      }
      kind="money"
      unit={currency}
      value={unit[field] ?? null}
      placeholder={
        scenario === "target"
          ? `stays ${asTyped(rentOf(unit, "current"), "money")}`
          : "0"
      }
      problems={Object.keys(SCENARIOS).map((name) => (
        <RentProblem key={name} unitId={unit.id} scenario={name} />
      ))}
    />
  );
});

const NoUnits = memo(function NoUnits() {
  const navigation = useNavigation();
  const propertyId = usePropertyId();
  return (
    <>
      <Text style={text.muted}>
        {i18n.t("The figures need a unit with its rent.")}
      </Text>
      <Button
        mode="text"
        label={i18n.t("Add a unit")}
        onPress={() => navigation.navigate("UnitEdit", { propertyId })}
      />
    </>
  );
});

const Fold = memo(function Fold({ shown, total }) {
  const { setRentsShown } = useControls();
  const next =
    total - shown < UNFOLD_STEP + WORTH_FOLDING ? total : shown + UNFOLD_STEP;
  const more =
    next === total
      ? i18n.t("Show all {total} units", { total })
      : i18n.t("Show {UNFOLD_STEP} more of {total}", { UNFOLD_STEP, total });
  return (
    <>
      {shown < total && (
        <Button mode="text" label={more} onPress={() => setRentsShown(next)} />
      )}
      {shown >= RENTS_FOLDED + WORTH_FOLDING && (
        <Button
          mode="text"
          label={i18n.t("Show fewer")}
          onPress={() => setRentsShown(RENTS_FOLDED)}
        />
      )}
    </>
  );
});

/** Each unit's rent in this page's scenario. A long list starts folded. */
export function Rents() {
  const scenario = useScenario();
  const rentsShown = useContext(RentsShownContext);
  const ids = useFigures(({ units }) => units.map((unit) => unit.id));
  const shown =
    ids.length - rentsShown < WORTH_FOLDING ? ids : ids.slice(0, rentsShown);

  return (
    <View>
      <Subheading title={`${SCENARIOS[scenario]} rents per month`} />
      {shown.map((id) => (
        <Rent key={id} unitId={id} />
      ))}
      {ids.length === 0 ? (
        <NoUnits />
      ) : (
        <Fold shown={shown.length} total={ids.length} />
      )}
    </View>
  );
}
