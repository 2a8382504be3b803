import { postcodeArea } from "./postcodeAreas.js";
import { isSpellingOf, nameKey, townNames } from "./spelling.js";
import { namesOf, townsFiledUnder } from "./townList.js";

const CLEARLY_LARGER = 5;
// Without a postcode to check it, only a city is taken for "its" district.
const CITY_PEOPLE = 100_000;
const MOST_WORDS = 6;

const isMainName = (town, key) =>
  townNames(town.name).some((name) => isSpellingOf(key, name));

/** The list also gives Münster as "Munster", which is another town's real name. */
function bearsName(town, key) {
  const spellings = namesOf(town).filter((name) => isSpellingOf(key, name));
  return (
    nameKey(town.name) === key ||
    (spellings.length > 0 && spellings.every((name) => nameKey(name) === key))
  );
}

/** The towns of this name, largest first. */
function namesakes(towns, key) {
  const spelled = towns.filter((town) =>
    namesOf(town).some((name) => isSpellingOf(key, name)),
  );
  const proper = spelled.filter((town) => !town.lesser);
  const pool = proper.length > 0 ? proper : spelled;
  const exact = pool.filter((town) => bearsName(town, key));
  const ranked = (exact.length > 0 ? exact : pool).sort(
    (a, b) => b.people - a.people,
  );
  // Freiberg is listed as "Freiburg" too, but is no rival to the larger town that is so called.
  const isCalled = (town) => isMainName(town, key);
  return ranked.length > 0 && isCalled(ranked[0])
    ? ranked.filter(isCalled)
    : ranked;
}

/** "Frankfurt am Main" for "Frankfurt a. M.". */
async function inFull(city, country) {
  const wordsOf = (name) => name.split(/[ .]+/).filter(Boolean).map(nameKey);
  const typed = wordsOf(city);
  const towns = await townsFiledUnder(nameKey(townNames(city).at(-1)), country);
  const isMeant = (name) => {
    const words = wordsOf(name);
    return (
      words.length === typed.length &&
      words.every((word, at) => word.startsWith(typed[at]))
    );
  };
  const names = towns.flatMap((town) => namesOf(town).find(isMeant) ?? []);
  return names.length === 1 ? names[0] : city;
}

/** The list's main name is often the English one, so "München" gets "München (Munich)". */
function shownName(town, key) {
  if (isMainName(town, key)) return town.name;
  const spellings = town.otherNames.filter((name) => isSpellingOf(key, name));
  const withUmlauts = spellings.find((name) => /[äöü]/i.test(name));
  const name = withUmlauts ?? spellings[0];
  return name.includes(town.name) ? name : `${name} (${town.name})`;
}

function described(town, key) {
  return {
    lat: town.lat,
    lng: town.lng,
    state: town.state,
    keys: [...new Set(namesOf(town).map(nameKey))],
    // How far from its centre a town's addresses may lie: 16 km for 5,000 people, 46 km for Berlin.
    reach: 15_000 + 17 * Math.sqrt(town.people),
    place: {
      lat: town.lat,
      lng: town.lng,
      placeId: `geonames:${town.id}`,
      placeName: `${shownName(town, key)}, ${town.country}`,
      precision: "town",
    },
  };
}

/** "Leipzig-Plagwitz" may lie in Leipzig, and "Schipkau OT Meuro" in Schipkau or be Meuro. */
function partsOf(city) {
  const gaps = [...city.matchAll(/[\s,/–-]+/g)].slice(0, MOST_WORDS);
  return {
    starts: gaps.map(({ index }) => city.slice(0, index)).reverse(),
    ends: gaps.map((gap) => city.slice(gap.index + gap[0].length)),
  };
}

async function townNamed(name, country, fits) {
  const key = nameKey(name);
  const filed = key ? await townsFiledUnder(key, country) : [];
  const [largest, next] = namesakes(filed.filter(fits), key);
  if (!largest) return { isElsewhere: namesakes(filed, key).length > 0 };
  // The list has 0 where it does not know the number of people.
  if (next && largest.people < CLEARLY_LARGER * Math.max(next.people, 1))
    return { ambiguous: true };
  return { town: described(largest, key) };
}

/**
 * What the town list says of an address: `{ town }`, `{ ambiguous: true }` where no town of that
 * name is clearly the one, or `{}` where it has none. A German postcode rules out namesakes.
 */
export async function findTown(address) {
  const { city, country } = address;
  const area = postcodeArea(address);
  const name = / \p{L}\./u.test(city) ? await inFull(city, country) : city;
  const whole = await townNamed(name, country, area?.holds ?? (() => true));
  if (whole.town || whole.ambiguous) return whole;

  const { starts, ends } = partsOf(city);
  const fits = area?.holds ?? ((town) => town.people >= CITY_PEOPLE);
  for (const part of area ? [...starts, ...ends] : starts) {
    const { town } = await townNamed(part, country, fits);
    if (town) return { town };
  }
  return whole.isElsewhere ? { ambiguous: true } : {};
}
