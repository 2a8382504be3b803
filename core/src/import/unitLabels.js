import { isFilled } from "./cells.js";
import { plain } from "./words.js";

/** The same for "WE 01", "we-1" and "WE1", but not for "1.1" and "11". */
export const labelKey = (label) =>
  (plain(label).match(/\d+|[a-z\u0100-\uffff]+/g) ?? [label])
    .join(" ")
    .replace(/\b0+(?=\d)/g, "");

function repeatedIn(found) {
  const seen = new Set();
  const repeated = new Set();
  for (const { unit } of found)
    (seen.has(unit.label) ? repeated : seen).add(unit.label);
  return repeated;
}

/** Numbers the units that have no label, and tells like-named ones apart by building or section. */
export function completeLabels(found, buildingColumns, doubt) {
  found.forEach(({ unit }, at) => {
    unit.label ||= String(at + 1);
  });

  const buildingOf = ({ cells }) =>
    buildingColumns
      .map(({ at }) => cells[at])
      .filter(isFilled)
      .join(" ");
  const buildings = new Set(
    buildingColumns.length > 0 ? found.map(buildingOf).filter(Boolean) : [],
  );
  if (buildings.size > 1) doubt("severalBuildings", { names: [...buildings] });

  let repeated = repeatedIn(found);
  if (repeated.size === 0) return;
  const placeOf = buildings.size > 1 ? buildingOf : ({ section }) => section;
  if (new Set(found.map(placeOf)).size > 1) {
    for (const entry of found.filter(({ unit }) => repeated.has(unit.label)))
      entry.unit.label =
        `${placeOf(entry)?.slice(0, 60) ?? ""} ${entry.unit.label}`.trim();
    repeated = repeatedIn(found);
  }
  if (repeated.size > 0) doubt("sameLabels", { names: [...repeated] });
}
