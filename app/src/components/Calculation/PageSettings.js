import { i18n, limitScenarioOf } from "@acquisition-crm/core";
import { AssumptionsRow } from "../Assumptions/AssumptionsRow";
import { LimitChoice } from "../Assumptions/LimitChoice";
import { Section } from "../Common/Layout/Section";
import { useScenario } from "./contexts";
import { useFigures } from "./useFigures";

/** What applies to all deals: whose limit the rest of the app shows, and My assumptions. */
export function PageSettings() {
  const scenario = useScenario();
  const isChosen = useFigures((page) => limitScenarioOf(page) === scenario);

  return (
    <>
      <Section flush>
        <LimitChoice
          scenario={scenario}
          isChosen={isChosen}
          title={i18n.t("Show this page's limit")}
          detail={i18n.t("In viewings, on the Overview and on the board")}
        />
      </Section>
      <AssumptionsRow />
    </>
  );
}
