import {
  BUILT_IN_DEFAULTS,
  DEFAULTS_ID,
  SCENARIOS,
  currencyOf,
  i18n,
} from "@acquisition-crm/core";
import { useState } from "react";
import { Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { showLimitOf } from "../../actions/calculation";
import { selectDefaults } from "../../reducers/deals";
import { AncillaryParts } from "../Calculation/AncillaryParts";
import { DraftsContext } from "../Calculation/contexts";
import { createDrafts } from "../Calculation/drafts";
import { assumedAs, inputOf } from "../Calculation/inputs";
import { StoredNumber } from "../Calculation/StoredNumber";
import { Choices } from "../Common/Controls/Choices";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { deviceCountry } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";

function Usual({ field }) {
  const value = useSelector((state) => selectDefaults(state)?.[field] ?? null);
  const input = inputOf(field, currencyOf(deviceCountry));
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
  const dispatch = useDispatch();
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
          <Choices
            label={i18n.t("The limit to show outside Calculation")}
            options={SCENARIOS}
            value={defaults?.limitScenario ?? "achievable"}
            onChange={(scenario) => dispatch(showLimitOf(scenario))}
          />
          <Text style={text.small}>
            {i18n.t("Outside Germany, Target stands in for Achievable.")}
          </Text>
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
      </Page>
    </DraftsContext>
  );
}
