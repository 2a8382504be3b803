import {
  UNIT_TYPES,
  calculate,
  counted,
  currencyOf,
  i18n,
  rentOf,
  rentPerArea,
  totalRent,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View, useWindowDimensions } from "react-native";
import { AddButton } from "../Common/Controls/AddButton";
import { Avatar } from "../Common/Lists/Avatar";
import { EmptyState } from "../Common/Lists/EmptyState";
import { FittedText } from "../Common/Text/FittedText";
import { format } from "../Common/Text/format";
import { KeyFigures } from "../Deal/KeyFigures";
import { ListRow } from "../Common/Lists/ListRow";
import { RowList } from "../Common/Lists/RowList";
import { layout, text } from "../Common/Theme/theme";
import { useDeal } from "../Deal/useDeal";

const ICONS = {
  residential: "home-outline",
  commercial: "storefront-outline",
  parking: "parking",
  garage: "garage",
};

const RENT_SHARE = 0.4;

function RentRow({ kind, area, rent, target, currency, ...row }) {
  const room = useWindowDimensions().width * RENT_SHARE;
  const size =
    area > 0 &&
    `${format.area(area)} · ${format.moneyPerArea(rentPerArea(rent, area), currency)}`;

  return (
    <ListRow
      {...row}
      detail={[kind, size].filter(Boolean).join("\n")}
      trailing={
        <View style={styles.rents}>
          <FittedText size={16} width={room} style={text.figure}>
            {format.money(rent, currency)}
          </FittedText>
          <FittedText size={12} width={room * 1.2} style={text.small}>
            {`Target ${format.money(target, currency)}`}
          </FittedText>
        </View>
      }
    />
  );
}

export function Units() {
  const navigation = useNavigation();
  const deal = useDeal();
  const { property, units } = deal;
  const currency = currencyOf(property.country);
  const figures = calculate(deal, "current");
  const edit = (params) =>
    navigation.navigate("UnitEdit", { propertyId: property.id, ...params });

  return (
    <View style={layout.fill}>
      <KeyFigures figures={figures} currency={currency} />
      <RowList
        data={units}
        renderItem={({ item: unit }) => (
          <RentRow
            title={unit.label}
            leading={<Avatar icon={ICONS[unit.type]} />}
            kind={UNIT_TYPES[unit.type]}
            area={unit.area}
            rent={rentOf(unit, "current")}
            target={rentOf(unit, "target")}
            currency={currency}
            onPress={() => edit({ unitId: unit.id })}
          />
        )}
        ListFooterComponent={
          units.length > 0 && (
            <RentRow
              title={i18n.t("Total per month")}
              kind={counted(units.length, "unit")}
              area={figures.area}
              rent={figures.monthlyRent}
              target={totalRent(units, "target")}
              currency={currency}
            />
          )
        }
        empty={
          <EmptyState
            icon="door"
            title={i18n.t("No units yet")}
            hint={i18n.t(
              "Add each flat, shop and parking space with its rent to see the figures.",
            )}
          />
        }
      />
      <AddButton label={i18n.t("Add unit")} onPress={() => edit()} />
    </View>
  );
}

const styles = StyleSheet.create({ rents: { alignItems: "flex-end", gap: 2 } });
