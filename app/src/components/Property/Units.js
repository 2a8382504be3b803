import {
  calculate,
  currencyOf,
  flatsFirst,
  i18n,
  totalsBesideUnits,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { Button } from "../Common/Controls/Button";
import { IconButton } from "../Common/Controls/IconButton";
import { singleTap } from "../Common/Controls/singleTap";
import { Avatar } from "../Common/Lists/Avatar";
import { EmptyState } from "../Common/Lists/EmptyState";
import { RowList } from "../Common/Lists/RowList";
import { Callout } from "../Common/Messages/Callout";
import { TOUCH_SIZE, colors, layout, space } from "../Common/Theme/theme";
import { KeyFigures } from "../Deal/KeyFigures";
import { useDeal } from "../Deal/useDeal";
import { ButtonBar } from "../Common/Controls/ButtonBar";
import { TotalRow, UnitRow } from "./RentRow";

const ICONS = {
  residential: "home-outline",
  commercial: "storefront-outline",
  parking: "parking",
  garage: "garage",
};

export function Units() {
  const navigation = useNavigation();
  const deal = useDeal();
  const { property, units } = deal;
  const currency = currencyOf(property.country);
  const totals = totalsBesideUnits(property.id, units);
  const open = (screen, params) =>
    navigation.navigate(screen, { propertyId: property.id, ...params });

  return (
    <View style={layout.fill}>
      <KeyFigures figures={calculate(deal, "current")} currency={currency} />
      <RowList
        data={flatsFirst(units)}
        contentContainerStyle={styles.list}
        ListHeaderComponent={
          totals && (
            <View style={styles.warning}>
              <Callout
                message={i18n.t(
                  "“{label}” holds totals, which count on top of the other units. Delete it once every unit is in.",
                  { label: totals.label },
                )}
              />
            </View>
          )
        }
        renderItem={({ item: unit }) => (
          <UnitRow
            unit={unit}
            leading={<Avatar icon={ICONS[unit.type]} />}
            currency={currency}
            onPress={() => open("UnitEdit", { unitId: unit.id })}
          />
        )}
        ListFooterComponent={
          units.length > 0 && <TotalRow units={units} currency={currency} />
        }
        empty={
          <EmptyState
            icon="door"
            title={i18n.t("No units yet")}
            hint={i18n.t(
              "Import the broker's list, or add each flat, shop and parking space with its rent.",
            )}
          >
            <Button
              mode="text"
              label={i18n.t("I only have totals")}
              onPress={() => open("PropertyEdit", { focus: "totalRent" })}
            />
          </EmptyState>
        }
      />
      <ButtonBar>
        <Button
          label={i18n.t("Import rent roll")}
          icon="table-arrow-down"
          onPress={() => open("RentRollImport")}
          style={layout.fill}
        />
        <IconButton
          label={i18n.t("Add unit")}
          icon="plus"
          color={colors.onPlum}
          onPress={singleTap(() => open("UnitEdit"))}
          style={styles.add}
        />
      </ButtonBar>
    </View>
  );
}

const styles = StyleSheet.create({
  list: { ...layout.readable, flexGrow: 1 },
  warning: { padding: space.m },
  add: { borderRadius: TOUCH_SIZE / 2, backgroundColor: colors.plum },
});
