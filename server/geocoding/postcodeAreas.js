// Where each German postcode area lies, from GeoNames' postal list (CC BY 4.0).
import { metresBetween } from "#core";
import AREAS from "./postcodeAreas.json" with { type: "json" };
import { postcodeKey } from "./spelling.js";

export const AREA_DIGITS = 3;
// A town's centre may lie outside the area of its outskirts.
const marginOf = (town) => 5000 + 10 * Math.sqrt(town.people);

/** `{ holds(town), state }` for a German postcode, or null. `state` is null where two meet. */
export function postcodeArea({ postcode, country }) {
  const key = postcodeKey(postcode);
  const isGerman = country === "DE" && /^\d{5}$/.test(key);
  const row = isGerman && AREAS[key.slice(0, AREA_DIGITS)];
  if (!row) return null;

  const [lat, lng, kilometres, ...codes] = row;
  const states = codes.map((code) => `DE-${code}`);
  return {
    state: states.length === 1 ? states[0] : null,
    holds: (town) =>
      states.includes(town.state) &&
      metresBetween(town, { lat, lng }) <= kilometres * 1000 + marginOf(town),
  };
}
