// Page one of the deal report, which must stand alone.
import { i18n } from "../../text/language.js";
import {
  CELL_PADDING,
  GAP,
  WIDTH,
  muted,
  note,
  number,
  shaded,
  small,
  table,
  valueTable,
  words,
} from "./parts.js";

/** The names in `pictures` of the large first photo and of the map. */
export const COVER = "cover";
export const MAP = "map";

const PICTURE_HEIGHT = 216;
const MAP_WIDTH = 186;
const CREDIT_HEIGHT = 18;
const COLUMN_GAP = 20;

const picture = (image, width, ...above) => ({
  width,
  stack: [{ image, cover: { width, height: PICTURE_HEIGHT } }, ...above],
});

// Cropping cuts through the map's own credit, so a strip with the whole one covers it.
function creditedMap({ isMapExact }, width) {
  const credit = isMapExact
    ? i18n.t("Map © OpenStreetMap contributors")
    : i18n.t("Approximate position. Map © OpenStreetMap contributors");
  const strip = {
    type: "rect",
    x: -1,
    y: 0,
    w: width + 2,
    h: CREDIT_HEIGHT + 1,
    color: "white",
  };
  return picture(
    MAP,
    width,
    { canvas: [strip], marginTop: -CREDIT_HEIGHT },
    small(credit, {
      fontSize: 7,
      alignment: "right",
      relativePosition: { x: -CELL_PADDING, y: 2 - CREDIT_HEIGHT },
    }),
  );
}

function picturesRow(content, pictures) {
  const [hasCover, hasMap] = [COVER, MAP].map((name) => name in pictures);
  const columns = [
    hasCover && picture(COVER, hasMap ? WIDTH - MAP_WIDTH - GAP / 2 : WIDTH),
    hasMap && creditedMap(content, hasCover ? MAP_WIDTH : WIDTH),
  ].filter(Boolean);
  return columns.length > 0
    ? [{ marginTop: GAP, columnGap: GAP / 2, columns }]
    : [];
}

function facts({ building, purchase }) {
  const tables = [
    building.length > 0 &&
      valueTable(i18n.t("Building"), building, { labelShare: 64 }),
    valueTable(i18n.t("Purchase"), purchase, { strongKey: "totalCost" }),
  ].filter(Boolean);
  const width = (WIDTH - COLUMN_GAP * (tables.length - 1)) / tables.length;
  return {
    columnGap: COLUMN_GAP,
    columns: tables.map((each) => ({ width, stack: [each] })),
  };
}

const keyFigureTable = ({ scenarios, keyFigures }) =>
  table({
    title: i18n.t("Key figures"),
    columns: [
      { share: 100 - 21 * scenarios.length },
      ...scenarios.map(({ name }) => ({ share: 21, name, isNumber: true })),
    ],
    rows: keyFigures.map(({ key, label, figures }) => {
      const numbers = figures.map((figure) => number(figure));
      return key === "cashFlow"
        ? shaded([words(label), ...numbers])
        : [muted(label), ...numbers];
    }),
  });

function explanation({ scenarios, rentRoll, assumptions }) {
  if (rentRoll.rows.length === 0)
    return i18n.t("No units have been entered, so the rents are not known.");
  const { loan, surplus, monthlyRent } = scenarios.at(-1).figures;
  const text = (key) => assumptions.find((row) => row.key === key).text;
  return [
    i18n.t(
      "Current is today's net cold rent, and Target the rent that the buyer aims for.",
    ),
    scenarios.some(({ key }) => key === "achievable") &&
      i18n.t(
        "Achievable is an estimate of what German law lets the rents reach within three years.",
      ),
    i18n.t("Yields are on the total cost."),
    surplus < monthlyRent
      ? i18n.t("Running costs are rent loss, management and reserve.")
      : i18n.t("No running costs have been allowed for."),
    loan > 0 &&
      i18n.t(
        "The loan is reckoned at {interest} interest and {repayment} repayment.",
        {
          interest: text("interestPct"),
          repayment: text("repaymentPct"),
        },
      ),
  ]
    .filter(Boolean)
    .join(" ");
}

export const firstPage = (content, pictures) => [
  ...picturesRow(content, pictures),
  facts(content),
  keyFigureTable(content),
  ...note(explanation(content)),
];
