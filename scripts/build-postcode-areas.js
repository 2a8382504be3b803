// Sums up GeoNames' German postal list (DE.txt) into server/geocoding/postcodeAreas.json.
import { readFileSync, writeFileSync } from "node:fs";
import { metresBetween } from "#core";
import { AREA_DIGITS } from "../server/geocoding/postcodeAreas.js";
import { fromRoot } from "./support/run.js";

// A large firm has a postcode of its own, which the list places at its head office.
const STRAY_METRES = 45_000;

const median = (values) => values.sort((a, b) => a - b)[values.length >> 1];

const placesByArea = {};
for (const line of readFileSync(process.argv[2], "utf8").trim().split("\n")) {
  const columns = line.split("\t");
  // Of the list's two kinds of state code, only real places have the letters.
  if (!/^[A-Z]{2}$/.test(columns[4])) continue;
  const area = columns[1].slice(0, AREA_DIGITS);
  (placesByArea[area] ??= []).push({
    state: columns[4],
    lat: Number(columns[9]),
    lng: Number(columns[10]),
  });
}

function summed(places) {
  const [lat, lng] = ["lat", "lng"].map((axis) =>
    Number(median(places.map((place) => place[axis])).toFixed(2)),
  );
  const metresTo = (place) => metresBetween(place, { lat, lng });
  const near = places.filter((place) => metresTo(place) <= STRAY_METRES);
  const kilometres = Math.ceil(Math.max(0, ...near.map(metresTo)) / 1000);
  const states = [...new Set(near.map(({ state }) => state))].sort();
  return [lat, lng, kilometres, ...states];
}

const rows = Object.keys(placesByArea)
  .sort()
  .map((area) => `  "${area}": ${JSON.stringify(summed(placesByArea[area]))}`);
writeFileSync(
  fromRoot("server/geocoding/postcodeAreas.json"),
  `{\n${rows.join(",\n")}\n}\n`,
);
