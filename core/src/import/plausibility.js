// Looks over the finished units for what a misread leaves behind.
import { median } from "./columnSamples.js";

// Monthly rent per m² of a flat, wide enough for any town that pays in euros, francs or dollars.
const USUAL_RATE = { from: 1.5, to: 55 };
const OUTLIER = 5;

export function checkPlausibility(found, doubt) {
  const flats = found.filter(
    ({ unit }) => unit.type === "residential" && !unit.standsFor,
  );
  const rated = flats.filter(
    ({ unit }) => unit.area > 0 && unit.currentRent > 0,
  );
  const rateOf = ({ unit }) => unit.currentRent / unit.area;
  const rate = median(rated.map(rateOf));
  if (rate < USUAL_RATE.from || rate > USUAL_RATE.to)
    return doubt("oddRate", { rate });

  const rent = median(
    flats.map(({ unit }) => unit.currentRent).filter((amount) => amount > 0),
  );
  const isFarFrom = (usual, value, times) =>
    value > 0 && (value > usual * times || value < usual / times);
  if (rated.length === 0 && (rent < 30 || rent > 4000))
    return doubt("oddRent", { rent });
  for (const flat of flats) {
    const { area, currentRent, targetRent } = flat.unit;
    if (
      (area > 0
        ? isFarFrom(rate, rateOf(flat), OUTLIER)
        : isFarFrom(rent, currentRent, OUTLIER * 2)) ||
      (currentRent > 0 && isFarFrom(currentRent, targetRent, OUTLIER))
    )
      doubt("outlier", { row: flat.row });
  }
}
