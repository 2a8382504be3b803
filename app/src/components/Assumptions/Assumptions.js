import {
  BUILT_IN_DEFAULTS,
  DEFAULTS_ID,
  SCENARIOS,
  currencyOf,
  i18n,
  labels,
} from "@acquisition-crm/core";
import { useState } from "react";
import { Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectDefaults } from "../../reducers/deals";
import { selectById } from "../../reducers/records";
import { AncillaryParts } from "../Calculation/AncillaryParts";
import { DraftsContext } from "../Calculation/contexts";
import { createDrafts } from "../Calculation/drafts";
import { assumedAs, inputOf } from "../Calculation/inputs";
import { StoredNumber } from "../Calculation/StoredNumber";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { deviceCountry } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";
import { LimitChoice } from "./LimitChoice";

const BASES = labels({
  current: /* i18n */ "On today's rents",
  target: /* i18n */ "On the rents that you aim for",
  achievable: /* i18n */ "On what German law allows, and on Target abroad",
});

// Amounts count in each deal's own currency. The one shown is that of a property, if there is any.
function selectCurrency(state) {
  const [property] = Object.values(selectById(state, "Property"));
  return currencyOf(property ? property.country : deviceCountry);
}

function Usual({ field }) {
  const value = useSelector((state) => selectDefaults(state)?.[field] ?? null);
  const input = inputOf(field, useSelector(selectCurrency));
  return (
    <StoredNumber
      entity="Defaults"
      recordId={DEFAULTS_ID}
      field={field}
      value={value}
      placeholder={
        assumedAs(BUILT_IN_DEFAULTS[field], input.kind) ?? i18n.t("none")
      }
      {...input}
    />
  );
}

/** The buyer's usual financing, costs and criteria, saved as they are typed. */
export function Assumptions() {
  const defaults = useSelector(selectDefaults);
  const [drafts] = useState(createDrafts);
  const [showsParts, setShowsParts] = useState(false);

  return (
    <DraftsContext value={drafts}>
      <Page>
        <Section title={i18n.t("Criteria")}>
          <Text style={text.muted}>
            {i18n.t("Your limit is the highest price that meets them all.")}
          </Text>
          <View>
            <Usual field="minCashFlow" />
            <Usual field="minDebtCover" />
            <Usual field="maxFactor" />
          </View>
        </Section>
        <Section title={i18n.t("Financing")}>
          <Text style={text.muted}>
            {i18n.t(
              "Every deal assumes the values below, unless you enter its own.",
            )}
          </Text>
          <View>
            <Usual field="equityPct" />
            <Usual field="interestPct" />
            <Usual field="repaymentPct" />
            <Usual field="fixedYears" />
          </View>
        </Section>
        <Section title={i18n.t("Costs")}>
          <View>
            <Usual field="ancillaryPct" />
            <AncillaryParts
              target={{ entity: "Defaults", id: DEFAULTS_ID }}
              record={defaults}
              isOpen={showsParts}
              onToggle={setShowsParts}
            />
            <Usual field="mgmtPerUnitMonth" />
            <Usual field="reservePerM2Year" />
            <Usual field="rentLossPct" />
          </View>
        </Section>
        <Section flush title={i18n.t("The limit to show")}>
          {Object.entries(SCENARIOS).map(([scenario, title]) => (
            <LimitChoice
              key={scenario}
              scenario={scenario}
              isChosen={scenario === (defaults?.limitScenario ?? "achievable")}
              title={title}
              detail={BASES[scenario]}
            />
          ))}
        </Section>
      </Page>
    </DraftsContext>
  );
}
