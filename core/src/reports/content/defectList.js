import { formatAddress } from "../../position.js";
import { currencyOf } from "../../text/countries.js";
import { i18n } from "../../text/language.js";
import { pricedDefects } from "./defects.js";
import { createFigures } from "./figure.js";

/**
 * What the seller's side may see. It takes none of the deal's figures or notes, and no captions.
 * The address stands for the title, which is the buyer's own wording.
 */
export function defectListContent(source, format) {
  const { property, defects, media } = source;
  const figure = createFigures(format, currencyOf(property.country));
  const { rows, ...sum } = pricedDefects(defects, source, figure);
  const photosOf = (id) =>
    media
      .filter(({ kind, defectId }) => kind === "photo" && defectId === id)
      .map((photo) => ({ id: photo.id }));

  return {
    name: i18n.t("Defect list"),
    title: property.street ? formatAddress(property) : property.title,
    rows: rows.map((row) => ({ ...row, photos: photosOf(row.id) })),
    ...sum,
  };
}
