import { LIMITS } from "#core";
import { createAddressIndex } from "./addressIndex.js";
import { locateInIndex } from "./locateInIndex.js";
import { postcodeArea } from "./postcodeAreas.js";
import { findTown } from "./towns.js";
import { readAddress } from "./typedAddress.js";

export { GeocoderUnavailable } from "./errors.js";

/** Replaces the address index with the addresses of an `.osm.pbf` extract. */
export async function importAddresses(options) {
  const { importExtract } = await import("./import/importExtract.js");
  return importExtract(options);
}

const rounded = (degrees) => Number(degrees.toFixed(6));

/** Finds addresses with the operator's Nominatim or in the imported index, and towns without either. */
export function createGeocoder({ dataDir, geocoderUrl, log }) {
  const index = createAddressIndex({ dataDir, log });

  async function locateInDetail(address, listed) {
    if (geocoderUrl) {
      const { locateWithNominatim } = await import("./nominatim.js");
      return locateWithNominatim({ geocoderUrl, log }, address, listed);
    }
    const tables = await index.open();
    return tables && locateInIndex(tables, address, listed);
  }

  return {
    async locate(typed) {
      const address = readAddress(typed);
      if (!address.city && !address.postcode) return null;
      const listed = await findTown(address);
      const place =
        (await locateInDetail(address, listed)) ?? listed.town?.place;
      if (!place) return null;
      const state = postcodeArea(address)?.state ?? listed.town?.state;
      return {
        lat: rounded(place.lat),
        lng: rounded(place.lng),
        placeId: place.placeId.slice(0, LIMITS.shortText),
        placeName: place.placeName.slice(0, LIMITS.shortText),
        precision: place.precision,
        ...(state && { state }),
      };
    },
    close: index.close,
  };
}
