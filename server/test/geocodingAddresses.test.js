import assert from "node:assert/strict";
import { after, before, describe, test } from "node:test";
import fc from "fast-check";
import { brief, openGeocoder } from "./support/geocoding.js";
import {
  addressTags,
  createExtract,
  squareAround,
} from "./support/osmExtract.js";

const extract = createExtract({ blockSize: 25 });

/** Adds a house, written as "street|number|postcode|city", and gives its position. */
function house(line, lat, lng) {
  const [street, number, postcode, city] = line
    .split("|")
    .map((part) => part || null);
  extract.house({ street, number, postcode, city, lat, lng });
  return { lat, lng };
}

const town = (name, level = "8") => ({
  boundary: "administrative",
  admin_level: level,
  name,
});

const mill = house("Mühlenstraße|12|10243|Berlin", 52.505, 13.44);
const millAnnex = house("Mühlenstraße|12a|10243|Berlin", 52.5053, 13.44);
const millEnd = house("Mühlenstraße|40|10243|Berlin", 52.508, 13.44);
const range = house("Mühlenstraße|20-24|10243|Berlin", 52.506, 13.44);
const list = house("Mühlenstraße|26;28|10243|Berlin", 52.5065, 13.44);
const lettered = house("Mühlenstraße|30a-c|10243|Berlin", 52.507, 13.44);
const half = house("Mühlenstraße|34 1/2|10243|Berlin", 52.5075, 13.44);
const june = house("Straße des 17. Juni|135|10623|Berlin", 52.5125, 13.327);
const numbered = house("Straße 17|5|13129|Berlin", 52.59, 13.45);
const saint = house("Sankt-Georg-Platz|1|10178|Berlin", 52.52, 13.41);
const farmer = house("Bauerstraße|1|10178|Berlin", 52.521, 13.41);
house("Doppelweg|1|10178|Berlin", 52.522, 13.41);
house("Doppelweg|1|10178|Berlin", 52.524, 13.41);
const westLane = house("Parkweg|1|14193|Berlin", 52.48, 13.27);
const eastLane = house("Parkweg|1|12555|Berlin", 52.45, 13.58);
house("Parkweg|3|12555|Berlin", 52.4503, 13.58);
const munich = house("Mühlenstraße|12|80999|München", 48.19, 11.46);
const smallEssen = house("Marktweg|1|49632|Essen", 52.7226, 7.9371);
const frankfurt = house("Zeilgasse|2|60313|Frankfurt am Main", 50.114, 8.684);
const neustadt = house("Amtsgasse|4|67433|Neustadt", 49.352, 8.137);

// Two villages side by side with one postcode, one street through both, and no town in its tags.
const [aahdorf, bedorf] = [10.0, 10.02].map((lng) => ({ lat: 51, lng }));
extract.area(squareAround({ lat: 51, lng: 10 }, 0.2), town("Aahdorf", "6"));
extract.area(squareAround(aahdorf, 0.01), town("Gemeinde Aahdorf"), [
  squareAround({ lat: 51.005, lng: 10 }, 0.001),
]);
extract.area(squareAround(bedorf, 0.01), town("Bedorf"));
extract.area(squareAround(aahdorf, 0.04), {
  boundary: "postal_code",
  postal_code: "37999",
});
const inAahdorf = house("Hauptstraße|1", 51, 10.009);
const inBedorf = house("Hauptstraße|1", 51, 10.011);
house("Hauptstraße|7", 51, 10.012);
extract.outline(
  squareAround({ lat: 51.005, lng: 10 }, 0.001),
  town("Inseldorf"),
);
const inEnclave = house("Ringweg|2", 51.005, 10);
const hamlet = { lat: 51.004, lng: 10.024 };
extract.house({ place: "Einödhof", number: "3", ...hamlet });
const courtyard = { lat: 50.996, lng: 10.02 };
extract.area(
  squareAround(courtyard, 0.0002),
  { type: "multipolygon", ...addressTags({ street: "Hofweg", number: "2" }) },
  [squareAround(courtyard, 0.0001)],
);
extract.node(
  { lat: 50.9962, lng: 10.0202 },
  addressTags({ street: "Hofweg", number: "2" }),
);
const associated = { lat: 50.994, lng: 10.02 };
extract.relation(
  [{ ...extract.house({ number: "9", ...associated }), role: "house" }],
  { type: "associatedStreet", name: "Kirchgasse" },
);
extract.way(
  [10.001, 10.002, 10.003].map((lng) => extract.node({ lat: 50.995, lng })),
  { highway: "residential", name: "Neubauweg" },
);

// No boundaries here: only tags.
house("Dorfstraße|1|17999|Cedorf", 53.5, 13);
const onlyPostcode = house("Seeweg|2|17999", 53.501, 13);
const onlyCity = house("Seeweg|4||Cedorf", 53.5013, 13);
house("Dorfstraße|1|18999|Dedorf", 54, 12);
house("Dorfstraße|1|18999|Edorf", 54.05, 12);
house("Feldweg|5|18999", 54.051, 12);

let geocoder;
before(async () => {
  geocoder = await openGeocoder();
  await geocoder.importExtract(extract);
});
after(() => geocoder.close());

const findsHouse = (name, expected, ...lines) =>
  test(name, async () => {
    for (const line of lines) {
      const { lat, lng, precision } = (await geocoder.find(line)) ?? {};
      assert.deepEqual(
        { lat, lng, precision },
        { ...expected, precision: "house" },
        line,
      );
    }
  });

const answers = (name, expected, ...lines) =>
  test(name, async () => {
    for (const line of lines)
      assert.equal(brief(await geocoder.find(line)), expected, line);
  });

test("a house comes with its name as mapped and its id in OpenStreetMap", async () => {
  const { placeId, ...place } = await geocoder.find("muehlenstr 12|||berlin");
  assert.match(placeId, /^osm:way\/\d{10}$/);
  assert.deepEqual(place, {
    ...mill,
    placeName: "Mühlenstraße 12, 10243 Berlin",
    precision: "house",
    state: "DE-BE",
  });
});

describe("addresses as people type them", () => {
  findsHouse(
    "any case and stray spaces",
    mill,
    "MÜHLENSTRASSE|12|10243|BERLIN",
    "  mühlen  straße | 12 | 10243 |\tberlin ",
  );
  findsHouse(
    "Str., Strasse and Straße",
    mill,
    "Mühlenstr.|12|10243|Berlin",
    "Mühlenstrasse|12|10243|Berlin",
    "Mühlen-Str|12|10243|Berlin",
  );
  findsHouse(
    "umlauts spelled out, left off or decomposed",
    mill,
    "Muehlenstraße|12|10243|Berlin",
    "Muhlenstrasse|12|10243|Berlin",
    "Mu\u0308hlenstraße|12|10243|Berlin",
  );
  findsHouse(
    "a letter after the number",
    millAnnex,
    "Mühlenstraße|12 a|10243|Berlin",
    "Mühlenstraße|12A|10243|Berlin",
    "Mühlenstraße 12 A||10243|Berlin",
  );
  findsHouse(
    "the number in the street field",
    mill,
    "Mühlenstr.12||10243|Berlin",
    "12 Mühlenstraße||10243|Berlin",
    "Mühlenstraße, Nr. 12||10243|Berlin",
    "Mühlenstraße 12|12|10243|Berlin",
  );
  findsHouse(
    "a missing postcode, town or country",
    mill,
    "Mühlenstraße|12||Berlin",
    "Mühlenstraße|12|10243|",
    "Mühlenstraße|12|10243||",
  );
  findsHouse(
    "a postcode with a prefix, or in the town's field",
    mill,
    "Mühlenstraße|12|D-10243|Berlin",
    "Mühlenstraße|12||10243 Berlin",
  );
  findsHouse(
    "a quarter after the town",
    mill,
    "Mühlenstraße|12|10243|Berlin-Friedrichshain",
  );
  findsHouse(
    "a town in another language",
    munich,
    "Mühlenstraße|12||Munich",
    "Mühlenstraße|12||Muenchen",
  );
  findsHouse(
    "a town's addition left off or shortened",
    frankfurt,
    "Zeilgasse|2||Frankfurt",
    "Zeilgasse|2||Frankfurt a. M.",
    "Zeilgasse|2|60313|Frankfurt/Main",
  );
  findsHouse("St. and Pl.", saint, "St. Georg Pl.|1||Berlin");
  findsHouse(
    "digits inside a street's name",
    june,
    "Str. des 17. Juni 135|||Berlin",
  );
  findsHouse(
    "digits ending a street's name",
    numbered,
    "Straße 17|5||Berlin",
    "Straße 17 5|||Berlin",
  );

  test("any text gives a place or null", () =>
    fc.assert(
      fc.asyncProperty(
        fc.array(
          fc.oneof(
            fc.string({ unit: "binary" }),
            fc.constantFrom(
              null,
              "Berlin",
              "10243",
              "Mühlenstraße",
              "1-999999",
              "'; --",
              "%",
              "a.",
            ),
          ),
          { minLength: 4, maxLength: 4 },
        ),
        async ([street, number, postcode, city]) => {
          const place = await geocoder.locate({
            street,
            number,
            postcode,
            city,
            country: "DE",
          });
          assert.ok(
            place === null ||
              (place.placeName && Number.isFinite(place.lat + place.lng)),
          );
        },
      ),
      { seed: 7, numRuns: 300 },
    ));
});

describe("addresses as they are mapped", () => {
  findsHouse(
    "a range, whole or by one of its numbers",
    range,
    "Mühlenstraße|20-24||Berlin",
    "Mühlenstraße 20 – 24|||Berlin",
    "Mühlenstraße|22||Berlin",
  );
  findsHouse(
    "a list",
    list,
    "Mühlenstraße|28||Berlin",
    "Mühlenstraße|26, 28||Berlin",
    "Mühlenstraße|26-28||Berlin",
  );
  findsHouse(
    "a half number",
    half,
    "Mühlenstraße|34½||Berlin",
    "Mühlenstraße 34 1/2|||Berlin",
  );
  findsHouse("a range of letters", lettered, "Mühlenstraße|30 b||Berlin");
  findsHouse(
    "a multipolygon, before a shop in it",
    courtyard,
    "Hofweg|2||Bedorf",
  );
  findsHouse(
    "a hamlet with no streets",
    hamlet,
    "Einödhof|3||Bedorf",
    "|3|37999|Einödhof",
  );
  findsHouse(
    "a street that a relation names",
    associated,
    "Kirchgasse|9||Bedorf",
  );
  findsHouse(
    "a town and postcode that only boundaries give",
    inAahdorf,
    "Hauptstraße|1|37999|Aahdorf",
    "Hauptstraße|1||Aahdorf",
  );
  findsHouse(
    "the same address just across the boundary",
    inBedorf,
    "Hauptstraße|1|37999|Bedorf",
  );
  findsHouse("an enclave", inEnclave, "Ringweg|2||Inseldorf");
  findsHouse("a house tagged with no town", onlyPostcode, "Seeweg|2||Cedorf");
  findsHouse(
    "a house tagged with no postcode",
    onlyCity,
    "Seeweg|4|17999|Cedorf",
    "Seeweg|4|17999|",
  );
});

describe("another building is never passed off as the house", () => {
  const street = "street: Mühlenstraße, 10243 Berlin";
  answers(
    "an unmapped number or letter gives the street",
    street,
    "Mühlenstraße|38||Berlin",
    "Mühlenstraße|12b||Berlin",
    "Mühlenstraße|||Berlin",
  );
  answers(
    "a half or a flat is not taken for a house",
    street,
    "Mühlenstraße|34||Berlin",
    "Mühlenstraße|12 1/2||Berlin",
    "Mühlenstraße|38, 12||Berlin",
  );
  answers(
    "a range does not cover the other side of the street",
    street,
    "Mühlenstraße|21||Berlin",
  );
  answers(
    "a postcode that is not the house's gives the street",
    street,
    "Mühlenstraße|12|10178|Berlin",
  );
  answers(
    "one number on two distant buildings gives the street",
    "street: Doppelweg, 10178 Berlin",
    "Doppelweg|1|10178|Berlin",
  );

  test("an unmapped number is placed at the nearest number", async () => {
    assert.equal(
      (await geocoder.find("Mühlenstraße|38||Berlin")).lat,
      millEnd.lat,
    );
  });

  findsHouse(
    "the postcode decides between two streets of one town",
    westLane,
    "Parkweg|1|14193|Berlin",
  );
  findsHouse(
    "the other postcode gives the other street",
    eastLane,
    "Parkweg|1|12555|Berlin",
  );
  answers(
    "with no postcode they give the town",
    "town: Berlin, DE",
    "Parkweg|1||Berlin",
  );
  answers(
    "a number that only one of them has mapped stays approximate",
    "street: Parkweg, 12555 Berlin",
    "Parkweg|3||Berlin",
  );
  answers(
    "the next village's number is not borrowed",
    "street: Hauptstraße, 37999 Aahdorf",
    "Hauptstraße|7|37999|Aahdorf",
  );
  answers(
    "an enclave is not part of the town around it",
    "postcode: 37999 Aahdorf",
    "Ringweg|2|37999|Aahdorf",
  );
  answers(
    "a house that could be in either town of its postcode stays approximate",
    "street: Feldweg, 18999",
    "Feldweg|5|18999|Dedorf",
  );
  findsHouse("Bauerstraße is found", farmer, "Bauerstraße|1||Berlin");
  answers(
    "Baurstraße is not Bauerstraße",
    "town: Berlin, DE",
    "Baurstraße|1||Berlin",
  );

  findsHouse(
    "the postcode picks the smaller Essen",
    smallEssen,
    "Marktweg|1|49632|Essen",
  );
  test("without it the large Essen is meant, though it was not imported", async () => {
    for (const line of ["Marktweg|1||Essen", "Marktweg|1|45127|Essen"]) {
      const { precision, lat } = await geocoder.find(line);
      assert.deepEqual([precision, Math.round(lat)], ["town", 51]);
    }
  });
  answers(
    "a namesake's postcode does not lead to the imported town's houses",
    null,
    "Mühlenstraße|12|23823|Berlin",
  );
  findsHouse(
    "the postcode picks one of many Neustadts",
    neustadt,
    "Amtsgasse|4|67433|Neustadt",
  );
  answers("without it none is found", null, "Amtsgasse|4||Neustadt");
  answers("nor is a street alone", null, "Amtsgasse|4||");
  answers(
    "nor a postcode of another country",
    null,
    "Mühlenstraße|12|10243||LI",
  );
});

describe("the best there is, when there is no house", () => {
  answers(
    "a street with no houses",
    "street: Neubauweg, 37999 Aahdorf",
    "Neubauweg|1||Aahdorf",
  );
  answers(
    "an unknown street gives the postcode",
    "postcode: 10243 Berlin",
    "Nirgendweg|1|10243|Berlin",
    "||10243|",
  );
  answers(
    "a village that only the extract knows",
    "town: Cedorf, DE",
    "Nirgendweg|1||Cedorf",
  );
  answers(
    "a town outside the extract",
    "town: Hamburg, DE",
    "Mühlenstraße|12||Hamburg",
  );
});
