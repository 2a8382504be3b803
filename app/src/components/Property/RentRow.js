import {
  UNIT_TYPES,
  i18n,
  isVacant,
  rentOf,
  rentPerArea,
  targetsSet,
  totalArea,
  totalRent,
  unitCount,
} from "@acquisition-crm/core";
import { StyleSheet, View, useWindowDimensions } from "react-native";
import { ListRow } from "../Common/Lists/ListRow";
import { FittedText } from "../Common/Text/FittedText";
import { format } from "../Common/Text/format";
import { colors, text } from "../Common/Theme/theme";

const RENT_SHARE = 0.4;

const countedUnits = (count) =>
  i18n.t("{count, plural, one {# unit} other {# units}}", { count });

function RentRow({
  kind,
  note,
  size,
  rent,
  target,
  instead,
  currency,
  ...row
}) {
  const room = useWindowDimensions().width * RENT_SHARE;

  return (
    <ListRow
      {...row}
      detail={[kind, size, note].filter(Boolean).join("\n")}
      trailing={
        <View style={styles.rents}>
          <FittedText
            size={16}
            width={room}
            style={instead ? styles.instead : text.figure}
          >
            {instead || format.money(rent, currency)}
          </FittedText>
          {target != null && (
            <FittedText size={12} width={room * 1.2} style={text.small}>
              {i18n.t("Target {amount}", {
                amount: format.money(target, currency),
              })}
            </FittedText>
          )}
        </View>
      }
    />
  );
}

/** A unit with its rents. Other props go to the ListRow; `note` is a last grey line. */
export function UnitRow({ unit, ...row }) {
  // Totals or a list that name no rent say nothing about vacancy.
  const withoutRent =
    unit.currentRent == null && (unit.standsFor || !unit.id)
      ? i18n.t("No rent")
      : i18n.t("Vacant");
  const rent = rentOf(unit, "current");
  const size =
    unit.area > 0 &&
    [
      format.area(unit.area),
      rent > 0 &&
        format.moneyPerArea(rentPerArea(rent, unit.area), row.currency),
    ]
      .filter(Boolean)
      .join(" · ");

  return (
    <RentRow
      title={unit.label}
      kind={[
        UNIT_TYPES[unit.type],
        unit.standsFor > 1 && countedUnits(unit.standsFor),
      ]
        .filter(Boolean)
        .join(" · ")}
      size={size}
      rent={rent}
      target={unit.targetRent}
      instead={isVacant(unit) && withoutRent}
      {...row}
    />
  );
}

/** It has no rent per m², which garages and vacant flats would distort. */
export function TotalRow({ units, ...row }) {
  const area = totalArea(units);
  return (
    <RentRow
      title={i18n.t("Total per month")}
      kind={countedUnits(unitCount(units))}
      size={area > 0 && format.area(area)}
      rent={totalRent(units, "current")}
      target={targetsSet(units) > 0 ? totalRent(units, "target") : null}
      {...row}
    />
  );
}

const styles = StyleSheet.create({
  rents: { alignItems: "flex-end", gap: 2 },
  instead: { ...text.figure, color: colors.caution },
});
