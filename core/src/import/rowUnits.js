// Makes a unit of a row that is known to be one.
import { UNIT_TYPES } from "../entities/vocabulary.js";
import { fromCents, toCents } from "../finance/cents.js";
import { LIMITS } from "../limits.js";
import { isAmount, isFilled } from "./cells.js";
import { IMPORT_LIMITS } from "./refusals.js";
import { VACANT, typeNamedIn } from "./words.js";

// Most amounts are whole cents already, and rounding without noise is slow.
const inCents = (value) =>
  Math.round(value * 100) / 100 === value ? value : fromCents(toCents(value));

/** A function from a row to `{ unit, parking, typeIsKnown, isVacant }`. */
export function unitMaker({ table, figures, notes, doubt }) {
  const [areas, rents, targets, parkingRents, charges, [counts]] = [
    "area",
    "currentRent",
    "targetRent",
    "parkingRent",
    "charges",
    "standsFor",
  ].map((name) => figures.filter(({ field }) => field === name));
  const width = table.headings.length;

  // A list may have one column for flats and another for shops.
  const filledOf = (choices, amounts) =>
    choices.length < 2
      ? choices[0]
      : (choices.find(({ place }) => amounts[place] > 0) ?? choices[0]);
  const typeOfColumn = (choices, amounts) =>
    choices.length > 1
      ? choices.find(({ place }) => amounts[place] > 0)?.column.type
      : undefined;

  function typeOf({ cells, amounts, words, number }, sectionType) {
    const named = notes.typeOf(cells);
    if (named) return named;
    const inLabel = typeNamedIn(words);
    // "WE 7" is also how some lists number a shop.
    if (inLabel && (inLabel !== "residential" || /wohn/.test(words)))
      return inLabel;
    const isShopArea =
      amounts[areas[0]?.place] > 0 && areas[0].column.type === "commercial";
    const type =
      typeOfColumn(rents, amounts) ??
      typeOfColumn(areas, amounts) ??
      sectionType ??
      inLabel ??
      (isShopArea ? "commercial" : undefined);
    const cell =
      notes.typeColumn?.kind === "type" && cells[notes.typeColumn.at];
    if (!type && cell && /^[^\d-]{3,}$/.test(cell))
      doubt("unknownType", { row: number, cell });
    return type;
  }

  function monthly(figure, { amounts, number }, size) {
    const amount = amounts[figure?.place] ?? NaN;
    if (Number.isNaN(amount)) return null;
    if (figure.perArea && amount > 0 && !size)
      doubt("rateWithoutArea", { row: number });
    return Math.min(
      inCents((figure.perArea ? amount * size : amount) / figure.months),
      LIMITS.money,
    );
  }

  function currentRentOf(row, size, isVacant) {
    const { cells, amounts, number } = row;
    const rent = filledOf(rents, amounts);
    if (!rent?.column.filled.length || Number.isNaN(amounts[rent.place]))
      return null;
    if (!isVacant && !isFilled(cells[rent.column.at]) && notes.seemsLet(cells))
      doubt("letWithoutRent", { row: number });
    const stated = monthly(rent, row, size) ?? 0;
    if (charges.length > 0)
      return Math.max(
        0,
        inCents(
          charges.reduce(
            (rest, { place }) => rest - (amounts[place] || 0) / rent.months,
            stated,
          ),
        ),
      );
    if (stated === 0 || rent.column.warm || !notes.saysWarm(cells))
      return stated;
    doubt("warmRow", { row: number });
    return rent.column.cold ? stated : null;
  }

  const parkingOf = (row) =>
    parkingRents
      .filter(({ place }) => row.amounts[place] > 0)
      .map((figure) => {
        const type = figure.column.type === "garage" ? "garage" : "parking";
        const label = `${UNIT_TYPES[type]} ${row.label || row.number}`.slice(
          0,
          LIMITS.title,
        );
        return {
          label,
          type,
          area: null,
          currentRent: monthly(figure, row),
          targetRent: null,
        };
      });

  function doubtCells({ cells, amounts, number }) {
    for (const { place, column } of figures)
      if (Number.isNaN(amounts[place]))
        doubt("unreadable", { row: number, cell: cells[column.at] });
    const overhangs = cells.length > width && cells.slice(width).some(isAmount);
    if (width > 0 && (table.spaced ? cells.length !== width : overhangs))
      doubt("shiftedCells", { row: number });
  }

  return (row, sectionType) => {
    const { cells, amounts, number } = row;
    doubtCells(row);
    const area = filledOf(areas, amounts);
    const size = amounts[area?.place] || null;
    const type = typeOf(row, sectionType);
    const isVacant = notes.isVacant(cells) || VACANT.test(row.words);
    const unit = {
      label: row.label.slice(0, LIMITS.title),
      type: type ?? "residential",
      area: size && inCents(size * area.toM2),
      currentRent: currentRentOf(row, size, isVacant),
      targetRent: monthly(filledOf(targets, amounts), row, size),
    };
    if (isVacant && unit.currentRent > 0) {
      doubt("vacantWithRent", { row: number });
      unit.targetRent ??= unit.currentRent;
      unit.currentRent = 0;
    }
    const count = amounts[counts?.place];
    if (count > 1 && count <= IMPORT_LIMITS.units && Number.isInteger(count)) {
      unit.standsFor = count;
      doubt("severalInRow", { row: number });
    }
    return {
      unit,
      parking: parkingRents.length > 0 ? parkingOf(row) : parkingRents,
      typeIsKnown: type !== undefined,
      isVacant,
    };
  };
}
