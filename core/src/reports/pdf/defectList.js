import { i18n } from "../../text/language.js";
import { defectTable } from "./defectTable.js";
import { note, pages } from "./parts.js";

export function defectListPdf(content, frame) {
  const { rows, total } = content;
  const title = i18n.t(
    "{count, plural, one {# defect} other {# defects}}, {total} in total",
    { count: rows.length, total: total.text },
  );
  return pages(
    content,
    frame,
    rows.length === 0
      ? note(i18n.t("No defects have been noted."))
      : [
          ...defectTable({ title }, content, frame.pictures),
          ...note(i18n.t("The costs are the buyer's estimates.")),
        ],
  );
}
