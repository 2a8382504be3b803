// Invented deals for the reports' tests and benchmarks.

const AT = "2027-01-05T10:00:00.000Z";

export const emptyDeal = () => ({
  property: { id: "p", title: "Untitled", purchasePrice: 0, country: "DE" },
  units: [],
  inputs: null,
  defects: [],
  defaults: null,
  viewings: [],
  answers: [],
  unitVisits: [],
  media: [],
});

function flat(index) {
  const area = 48.5 + ((index * 37) % 520) / 10;
  const rentAt = (perM2) => Math.round(area * perM2 * 100) / 100;
  return {
    id: `u${index}`,
    label: `WE ${index + 1}`,
    type: "residential",
    area: Number(area.toFixed(1)),
    currentRent: index % 9 === 7 ? null : rentAt(8.2 + (index % 5) * 0.45),
    targetRent: rentAt(11.5),
  };
}

const photo = (id, about) => ({ id, kind: "photo", capturedAt: AT, ...about });
const onStep = (questionKey) => ({ viewingId: "v", questionKey });

const answer = (questionKey, rating, comment) => ({
  ...onStep(questionKey),
  rating,
  comment,
});

/** Each private text begins with "SECRET". */
export const usualDeal = (unitCount = 14) => ({
  property: {
    id: "p",
    title: "Eckhaus Lindenstraße",
    street: "Lindenstraße",
    number: "12",
    postcode: "04177",
    city: "Leipzig",
    country: "DE",
    lat: 51.3361,
    lng: 12.3312,
    precision: "house",
    purchasePrice: unitCount * 110_000,
    yearBuilt: 1908,
    plotArea: 640,
    landValuePerM2: 520,
  },
  units: [
    ...Array.from({ length: unitCount - 2 }, (_, index) => flat(index)),
    {
      id: "shop",
      label: "Bäckerei Işık & Łukasiewicz",
      type: "commercial",
      area: 96,
      currentRent: 1190.5,
      targetRent: null,
    },
    {
      id: "garage",
      label: "Garage 1",
      type: "garage",
      area: null,
      currentRent: 50,
      targetRent: 65,
    },
  ],
  inputs: {
    ancillaryPct: 11.07,
    equity: unitCount * 40_000,
    interestPct: 3.85,
    mgmtPerMonth: 380,
    reservePerM2Year: 11,
    tightMarket: true,
    referenceRentPerM2: 10.4,
    valuationYear: 2027,
  },
  defects: [
    {
      id: "d1",
      title: "Dach undicht an der Gaube, Ziegel lose",
      cost: 95_000,
      when: "now",
      questionKey: "roof",
    },
    {
      id: "d2",
      title: "Gaskessel von 1994",
      cost: 38_500,
      when: "now",
      questionKey: "heating",
    },
    {
      id: "d3",
      title: "Schimmel im Bad",
      cost: 4200,
      when: "later",
      unitId: "u2",
    },
    {
      id: "d4",
      title: "Feuchte Kellerwand",
      cost: null,
      when: "later",
      questionKey: "cellar",
    },
  ],
  defaults: {
    minCashFlow: 237,
    minDebtCover: 1.13,
    maxFactor: 19.7,
    rentLossPct: 2,
  },
  viewings: [
    { id: "v", startedAt: AT, lat: 51.98765, lng: 12.45678, status: "done" },
  ],
  answers: [
    answer("roof", 2, "SECRET: the seller is in a hurry"),
    answer("facade", 4),
    answer("windows", 3),
    answer("heating", 1),
    answer("cellar", 3),
    answer("notes", 4),
  ],
  unitVisits: [
    {
      id: "uv",
      viewingId: "v",
      unitId: "u2",
      note: "SECRET: the tenant wants to leave",
    },
  ],
  media: [
    photo("roof", onStep("roof")),
    photo("front", { ...onStep("facade"), caption: "Straßenseite" }),
    photo("back", onStep("facade")),
    photo("boiler", onStep("heating")),
    photo("tiles1", { defectId: "d1", caption: "SECRET caption" }),
    photo("tiles2", { defectId: "d1" }),
    photo("mould", { defectId: "d3" }),
    photo("kitchen", { unitVisitId: "uv" }),
    {
      id: "voice",
      kind: "voice",
      defectId: "d1",
      capturedAt: AT,
      transcript: "SECRET: offer far less",
    },
  ],
});
