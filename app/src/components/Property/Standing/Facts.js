import {
  calculate,
  currencyOf,
  i18n,
  shownCashFlow,
  unitCount,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Button } from "../../Common/Controls/Button";
import { Section } from "../../Common/Layout/Section";
import { ValueRow } from "../../Common/Lists/ValueRow";
import { format } from "../../Common/Text/format";

/** The key figures at today's rents, and what is known of the building. */
export function Facts({ deal }) {
  const navigation = useNavigation();
  const { property, units } = deal;
  const figures = calculate(deal, "current");
  const cashFlow = shownCashFlow(figures);
  const currency = currencyOf(property.country);
  const building = [
    [i18n.t("Units"), units.length > 0 && unitCount(units)],
    [i18n.t("Area"), figures.area > 0 && format.area(figures.area)],
    [i18n.t("Year built"), property.yearBuilt],
    [
      i18n.t("Plot area"),
      property.plotArea != null && format.area(property.plotArea),
    ],
  ].filter(([, value]) => value);

  return (
    <>
      {units.length === 0 ? (
        <Section flush>
          <Button
            mode="text"
            icon="door"
            label={i18n.t("Add units for key figures")}
            onPress={() => navigation.navigate("Units")}
          />
        </Section>
      ) : (
        <Section title={i18n.t("Key figures")}>
          <ValueRow
            label={i18n.t("Factor")}
            value={format.factor(figures.factor)}
          />
          <ValueRow
            label={i18n.t("Gross yield")}
            value={format.percent(figures.grossYieldPct)}
          />
          <ValueRow
            label={i18n.t("Net yield")}
            value={format.percent(figures.netYieldPct)}
            negative={figures.netYieldPct < 0}
          />
          <ValueRow
            label={i18n.t("Cash flow per month")}
            value={format.money(cashFlow, currency)}
            negative={cashFlow < 0}
          />
          <ValueRow
            label={i18n.t("Annual rent")}
            value={format.wholeMoney(figures.annualRent, currency)}
          />
        </Section>
      )}
      {building.length > 0 && (
        <Section title={i18n.t("Building")}>
          {building.map(([label, value]) => (
            <ValueRow key={label} label={label} value={value} />
          ))}
        </Section>
      )}
    </>
  );
}
