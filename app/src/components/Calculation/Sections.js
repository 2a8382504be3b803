import { i18n } from "@acquisition-crm/core";
import { memo } from "react";
import { View } from "react-native";
import { Section } from "../Common/Layout/Section";
import { AllocationBar } from "./AllocationBar";
import { Cards } from "./Cards";
import { DebtChart } from "./DebtChart";
import { Figure } from "./Figure";
import { FollowUpLoans } from "./FollowUpLoans";
import { Input } from "./Input";
import { RentDonut } from "./RentDonut";
import { Rents } from "./Rents";
import { Subheading } from "./Subheading";
import { WhatIf } from "./WhatIf";

/** A page's content. It renders once; each part follows the figures by itself. */
export const Sections = memo(function Sections() {
  return (
    <Cards>
      <WhatIf />
      <Section title={i18n.t("Standard")}>
        <RentDonut />
        <Rents />
        <View>
          <Subheading title={i18n.t("Costs")} />
          <Input field="ancillaryPct" />
          <Input field="mgmtPerMonth" />
          <Input field="reservePerM2Year" />
        </View>
        <View>
          <Figure name="annualRent" />
          <Figure name="totalCost" />
          <Figure name="factor" />
          <Figure name="grossYieldPct" />
          <Figure name="yieldOnPricePct" />
          <Figure name="netYieldPct" />
        </View>
      </Section>
      <Section title={i18n.t("Refinancing")}>
        <View>
          <Input field="equity" />
          <Input field="interestPct" />
          <Input field="repaymentPct" />
          <Input field="fixedYears" />
        </View>
        <View>
          <Figure name="loan" />
          <Figure name="debtService" />
          <Figure name="cashFlow" />
          <Figure name="remainingDebt" />
          <Figure name="payoffMonths" />
        </View>
        <DebtChart />
        <FollowUpLoans />
      </Section>
      <Section title={i18n.t("Remaining useful life")}>
        <View>
          <Input field="yearBuilt" />
          <Input field="valuationYear" />
          <Input field="totalLifeYears" />
        </View>
        <Figure name="remainingLife" />
      </Section>
      <Section title={i18n.t("Allocation")}>
        <View>
          <Input field="plotArea" />
          <Input field="landValuePerM2" />
          <Input field="landSharePct" />
        </View>
        <AllocationBar />
        <View>
          <Figure name="landShare" />
          <Figure name="buildingShare" />
          <Figure name="depreciation" />
        </View>
      </Section>
    </Cards>
  );
});
