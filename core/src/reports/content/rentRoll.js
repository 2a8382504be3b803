import { UNIT_TYPES } from "../../entities/vocabulary.js";
import { rentIn } from "../../finance/achievableRent.js";
import {
  flatsFirst,
  inLabelOrder,
  isVacant,
  rentPerArea,
} from "../../finance/rentRoll.js";

/** Each unit with its rent in each scenario, and their totals. */
export function rentRollContent(deal, scenarios, figure) {
  const decimal = (value) => figure("decimal", value);
  const { area, lettableArea } = scenarios[0].figures;

  return {
    rows: flatsFirst(inLabelOrder(deal.units)).map((unit) => ({
      unit,
      type: UNIT_TYPES[unit.type] ?? unit.type,
      isVacant: isVacant(unit),
      area: decimal(unit.area),
      perArea: decimal(
        isVacant(unit) ? null : rentPerArea(unit.currentRent, unit.area),
      ),
      rents: scenarios.map(({ key }) => decimal(rentIn(key, unit, deal))),
    })),
    area: decimal(area || null),
    hasParkingArea: area > lettableArea,
    rents: scenarios.map(({ figures }) => decimal(figures.monthlyRent)),
  };
}
