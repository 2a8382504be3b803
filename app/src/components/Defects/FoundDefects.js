import { i18n } from "@acquisition-crm/core";
import { selectDefects } from "../../reducers/deals";
import { Section } from "../Common/Layout/Section";
import { useSelectorInView } from "../Deal/useDeal";
import { DefectList } from "./DefectList";

/** The defects of one step or of one unit, from any viewing, or else all. Nothing if there are none. */
export function FoundDefects({ propertyId, questionKey, unitId }) {
  const defects = useSelectorInView((state) =>
    selectDefects(state, propertyId),
  ).filter(
    (defect) =>
      (!questionKey || defect.questionKey === questionKey) &&
      (!unitId || defect.unitId === unitId),
  );
  if (defects.length === 0) return null;

  return (
    <Section flush title={i18n.t("Defects")}>
      <DefectList defects={defects} />
    </Section>
  );
}
