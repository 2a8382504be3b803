import assert from "node:assert/strict";
import { readdir } from "node:fs/promises";
import { after, before, test } from "node:test";
import { brief, openGeocoder } from "./support/geocoding.js";

let geocoder;
before(async () => (geocoder = await openGeocoder()));
after(() => geocoder.close());

const town = (city, country = "DE") => geocoder.locate({ city, country });

async function assertNear(city, lat, lng) {
  const place = await town(city);
  assert.ok(Math.hypot(place.lat - lat, place.lng - lng) < 0.05, brief(place));
}

test("with nothing imported, an address gives its town and writes nothing", async () => {
  assert.deepEqual(await geocoder.find("Städtle|23|9490|Vaduz|LI"), {
    lat: 47.14151,
    lng: 9.52154,
    placeId: "geonames:3042030",
    placeName: "Vaduz, LI",
    precision: "town",
  });
  assert.deepEqual(await readdir(geocoder.dataDir), []);
});

test("towns are found by their local names, in any script", async () => {
  for (const city of ["München", "muenchen", " MUNCHEN "])
    assert.equal(brief(await town(city)), "town: München (Munich), DE");
  assert.equal(brief(await town("東京", "JP")), "town: 東京 (Tokyo), JP");
  assert.equal(brief(await town("St. Gallen", "CH")), "town: Sankt Gallen, CH");
});

test("of towns that share a name, one five times as large is taken", async () => {
  await assertNear("Essen", 51.46, 7.01);
  await assertNear("Münster", 51.96, 7.63);
  await assertNear("Freiburg", 48.0, 7.85);
  await assertNear("Frankfurt", 50.11, 8.68);
});

test("an addition or a spelling picks the smaller town", async () => {
  await assertNear("Frankfurt (Oder)", 52.35, 14.55);
  await assertNear("Essen (Oldenburg)", 52.72, 7.94);
  await assertNear("Munster", 52.99, 10.09);
  await assertNear("Neustadt a. d. Aisch", 49.58, 10.61);
});

test("towns of like size that share a name are not found", async () => {
  assert.equal(await town("Neustadt"), null);
});

test("the country decides between namesakes, and without one the whole world is searched", async () => {
  assert.equal(brief(await town("Essen", "BE")), "town: Essen, BE");
  assert.equal(brief(await town("Essen", null)), "town: Essen, DE");
  assert.equal(await town("Essen", "LI"), null);
});

test("an unknown town or an empty address is not found", async () => {
  for (const city of ["Xyzzyhausen", "...", " ", null])
    assert.equal(await town(city), null);
});

for (const [line, name, state] of [
  ["||15230|Frankfurt", "Frankfurt (Oder)", "DE-BB"],
  ["||60311|Frankfurt", "Frankfurt am Main", "DE-HE"],
  ["||64658|Fürth", "Fürth", "DE-HE"],
  ["||90762|Fürth", "Fürth", "DE-BY"],
  ["||04229|Leipzig-Plagwitz", "Leipzig", "DE-SN"],
  ["|||Leipzig OT Plagwitz", "Leipzig", "DE-SN"],
  ["||15859|Storkow (Mark) Kummersdorf", "Storkow", "DE-BB"],
  ["||89231|Neu-Ulm", "Neu-Ulm", "DE-BY"],
]) {
  test(`${line} is ${name} in ${state}`, async () => {
    const place = await geocoder.find(line);
    assert.ok(place.placeName.includes(name), place.placeName);
    assert.equal(place.state, state);
  });
}

test("a town that its postcode rules out is not found", async () => {
  assert.equal(await geocoder.find("||10115|München"), null);
  assert.equal(await geocoder.find("||80331|Leipzig-Plagwitz"), null);
});
