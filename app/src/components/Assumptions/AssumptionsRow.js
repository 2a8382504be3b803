import { i18n } from "@acquisition-crm/core";
import { Section } from "../Common/Layout/Section";
import { MenuRow } from "../More/MenuRow";

export function AssumptionsRow() {
  return (
    <Section flush>
      <MenuRow
        icon="tune-variant"
        title={i18n.t("My assumptions")}
        detail={i18n.t("Your usual financing, costs and criteria")}
        opens="Assumptions"
      />
    </Section>
  );
}
