import { sumOf } from "../../finance/cents.js";
import { i18n } from "../../text/language.js";
import { createDefectPlaces } from "./places.js";

/** `{ rows, total, note }` of these defects. The note says how many have no cost yet. */
export function pricedDefects(defects, source, figure) {
  const placeOf = createDefectPlaces(source);
  const count = defects.filter(({ cost }) => cost == null).length;
  const hasCents = defects.some(({ cost }) => cost % 1 > 0);
  const money = (value) => figure(hasCents ? "cents" : "amount", value);
  return {
    rows: defects.map((defect) => ({
      id: defect.id,
      title: defect.title?.trim() || i18n.t("Defect"),
      place: placeOf(defect),
      cost: money(defect.cost),
    })),
    total: money(sumOf(defects, ({ cost }) => cost)),
    note:
      count > 0 &&
      i18n.t(
        "{count, plural, one {# defect has no cost yet and is not in the total.} other {# defects have no cost yet and are not in the total.}}",
        { count },
      ),
  };
}
