import { i18n, limitScenarioOf } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { showLimitOf } from "../../actions/calculation";
import { AssumptionsRow } from "../Assumptions/AssumptionsRow";
import { Icon } from "../Common/Controls/Icon";
import { Section } from "../Common/Layout/Section";
import { ListRow } from "../Common/Lists/ListRow";
import { colors } from "../Common/Theme/theme";
import { useScenario } from "./contexts";
import { useFigures } from "./useFigures";

/** What applies to all deals: whose limit the rest of the app shows, and My assumptions. */
export function PageSettings() {
  const dispatch = useDispatch();
  const scenario = useScenario();
  const isShown = useFigures((page) => limitScenarioOf(page) === scenario);

  return (
    <>
      <Section flush>
        <ListRow
          role="radio"
          aria-checked={isShown}
          title={i18n.t("Show this page's limit")}
          detail={i18n.t("In viewings, on the Overview and on the board")}
          trailing={
            <Icon
              name={isShown ? "radiobox-marked" : "radiobox-blank"}
              color={colors.plum}
            />
          }
          onPress={() => isShown || dispatch(showLimitOf(scenario))}
        />
      </Section>
      <AssumptionsRow />
    </>
  );
}
