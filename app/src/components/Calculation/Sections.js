import { isInGermany } from "@acquisition-crm/core";
import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { Section } from "../Common/Layout/Section";
import { space } from "../Common/Theme/theme";
import { AllocationBar } from "./AllocationBar";
import { DealAncillaryCosts } from "./DealAncillaryCosts";
import { DebtChart } from "./DebtChart";
import { Figure } from "./Figure";
import { Fold } from "./Fold";
import { FollowUpLoans } from "./FollowUpLoans";
import { Input } from "./Input";
import { MyLimit } from "./MyLimit";
import { RentDonut } from "./RentDonut";
import { Rents } from "./Rents";
import { useFigures } from "./useFigures";
import { WhatIf } from "./WhatIf";
import { Works } from "./Works";

/** A page's content, the answer first. Each part follows the figures by itself. */
export const Sections = memo(function Sections() {
  const [hasUnits, inGermany] = useFigures(({ figures, property }) => [
    figures.hasUnits,
    isInGermany(property),
  ]);
  const taxDepreciation = inGermany && <Figure name="taxDepreciation" />;

  return (
    <View style={styles.cards}>
      <WhatIf>
        <MyLimit />
      </WhatIf>
      {hasUnits && (
        <Section>
          <RentDonut />
        </Section>
      )}
      <Fold name="standard">
        <View>
          <DealAncillaryCosts />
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
      </Fold>
      <Fold name="refinancing">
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
      </Fold>
      <Fold name="life">
        <View>
          <Input field="yearBuilt" />
          <Input field="valuationYear" />
          <Input field="totalLifeYears" />
        </View>
        <Figure name="remainingLife" />
      </Fold>
      <Fold name="allocation">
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
          {taxDepreciation}
        </View>
      </Fold>
      <Fold name="rents">
        <Rents />
      </Fold>
      <Fold name="works">
        <Works />
      </Fold>
      <Fold name="bank">
        <Input field="rentLossPct" />
        <View>
          <Figure name="rentLoss" />
          <Figure name="surplus" />
          <Figure name="debtCover" />
          <Figure name="loanToPricePct" />
          <Figure name="pricePerM2" />
          <Figure name="cashOnEquityPct" />
          {taxDepreciation}
        </View>
      </Fold>
    </View>
  );
});

const styles = StyleSheet.create({ cards: { gap: space.s, padding: space.m } });
