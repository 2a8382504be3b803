// Against a stand-in that answers in Nominatim's documented jsonv2 format.
import assert from "node:assert/strict";
import { after, before, test } from "node:test";
import { GeocoderUnavailable } from "../geocoding/index.js";
import { brief, openGeocoder } from "./support/geocoding.js";
import { serveOnLoopback } from "./support/loopback.js";

const LINDEN = "Lindenstraße|12|10969|Berlin";

const hit = (address, changes) => ({
  osm_type: "way",
  osm_id: 42,
  lat: "52.5029",
  lon: "13.3951",
  place_rank: 30,
  display_name: "12, Lindenstraße, Berlin, 10969, Deutschland",
  address: {
    house_number: "12",
    road: "Lindenstraße",
    city: "Berlin",
    postcode: "10969",
    country_code: "de",
    ...address,
  },
  ...changes,
});

let nominatim, geocoder, requests, replies;
before(async () => {
  nominatim = await serveOnLoopback((request, response) => {
    requests.push(new URL(request.url, nominatim.url));
    const reply = replies.shift() ?? [];
    if (typeof reply === "function") reply(response);
    else response.end(JSON.stringify(reply));
  });
  geocoder = await openGeocoder({ geocoderUrl: `${nominatim.url}/nominatim/` });
});
after(() => Promise.all([nominatim.close(), geocoder.close()]));

function find(line, ...answers) {
  [requests, replies] = [[], answers];
  return geocoder.find(line);
}

test("a house is asked for with a structured search", async () => {
  assert.deepEqual(await find(LINDEN, [hit()]), {
    lat: 52.5029,
    lng: 13.3951,
    placeId: "osm:way/42",
    placeName: "Lindenstraße 12, 10969 Berlin",
    precision: "house",
    state: "DE-BE",
  });
  assert.equal(requests[0].pathname, "/nominatim/search");
  assert.deepEqual(Object.fromEntries(requests[0].searchParams), {
    street: "12 Lindenstraße",
    postalcode: "10969",
    city: "Berlin",
    countrycodes: "de",
    format: "jsonv2",
    addressdetails: "1",
  });
});

test("typed text stays inside its parameter", async () => {
  await find("A&format=xml#b|||Berlin");
  assert.equal(requests[0].searchParams.get("street"), "A&format=xml#b");
  assert.deepEqual(requests[0].searchParams.getAll("format"), ["jsonv2"]);
});

test("the number may be in the street field", async () => {
  const place = await find("lindenstr. 12|||Berlin", [hit()]);
  assert.equal(place.precision, "house");
});

test("a hit with another number, street or postcode is only a street", async () => {
  for (const other of [
    hit({ house_number: undefined }, { place_rank: 26 }),
    hit({ house_number: "14" }),
    hit({ road: "Alte Lindenstraße" }),
    hit({ postcode: "12555" }),
  ])
    assert.equal((await find(LINDEN, [other])).precision, "street");
});

test("the same address twice in a town, or in a smaller namesake, gives the town", async () => {
  const far = hit({ postcode: "12555" }, { lat: "52.45", lon: "13.58" });
  assert.equal(
    brief(await find("Lindenstraße|12||Berlin", [hit(), far])),
    "town: Berlin, DE",
  );
  const smallEssen = hit({ city: "Essen" }, { lat: "52.72", lon: "7.94" });
  assert.equal(
    brief(await find("Lindenstraße|12||Essen", [smallEssen])),
    "town: Essen, DE",
  );
});

test("an unknown street falls back to the postcode, and then to the town", async () => {
  const postcode = hit(
    {},
    { osm_type: undefined, osm_id: undefined, place_rank: 21 },
  );
  const { placeId, precision } = await find(LINDEN, [], [postcode]);
  assert.deepEqual([placeId, precision], ["postcode:DE:10969", "postcode"]);
  assert.equal(brief(await find(LINDEN)), "town: Berlin, DE");
});

test("a village that the town list lacks is left to Nominatim", async () => {
  const village = hit({}, { place_rank: 19, display_name: "Cedorf" });
  assert.equal(brief(await find("|||Cedorf", [village])), "town: Cedorf");
  assert.equal(await find("|||Cedorf"), null);
});

test("an error, a strange reply or a dropped connection is unavailable, not unknown", async () => {
  for (const reply of [
    (response) => response.writeHead(503).end("[]"),
    (response) => response.end("<html>Sign in</html>"),
    (response) => response.destroy(),
    [hit({}, { lat: "north" })],
  ])
    await assert.rejects(find(LINDEN, reply), GeocoderUnavailable);
});
