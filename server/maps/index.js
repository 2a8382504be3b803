import { createHmac, timingSafeEqual } from "node:crypto";
import pLimit from "p-limit";

export { TilesUnavailable } from "./errors.js";

// Drawing is the one costly thing that needs no sign-in, and it shares its threads with file access.
const PICTURES_AT_ONCE = 2;

/**
 * The static map and the street view of a position. The picture's path is signed,
 * so only positions that a signed-in person asked for ever reach the tile provider.
 */
export function createMaps({
  tileUrl,
  streetViewUrl,
  secret,
  ...cacheOptions
}) {
  const inTurn = pLimit(PICTURES_AT_ONCE);
  let loading;

  // No time goes into the signature: a phone shows the picture offline by its URL.
  const sign = (lat, lng) =>
    createHmac("sha256", secret)
      .update(JSON.stringify(["map picture", lat, lng]))
      .digest("base64url");

  function isSigned({ lat, lng, signature }) {
    if (typeof signature !== "string") return false;
    const given = Buffer.from(signature);
    const expected = Buffer.from(sign(lat, lng));
    return given.length === expected.length && timingSafeEqual(given, expected);
  }

  // These modules load sharp and axios, which a server that draws nothing can do without.
  async function loadDrawing() {
    const { createTileCache } = await import("./tileCache.js");
    const drawing = await import("./picture.js");
    return { ...drawing, tiles: createTileCache({ tileUrl, ...cacheOptions }) };
  }

  return {
    linksFor(position) {
      const lat = position.lat.toFixed(6);
      const lng = position.lng.toFixed(6);
      const query = new URLSearchParams({
        lat,
        lng,
        signature: sign(lat, lng),
      });
      return {
        staticMapPath: tileUrl ? `/map/picture?${query}` : null,
        streetViewUrl: streetViewUrl
          .replaceAll("{lat}", lat)
          .replaceAll("{lng}", lng),
      };
    },

    async picture(query) {
      if (!tileUrl || !isSigned(query)) return null;
      const { tiles, tilesAround, drawPicture } = await (loading ??=
        loadDrawing());
      const placed = await Promise.all(
        tilesAround({ lat: Number(query.lat), lng: Number(query.lng) }).map(
          async (tile) => ({ ...tile, image: await tiles.get(tile) }),
        ),
      );
      return inTurn(() => drawPicture(placed));
    },
  };
}
