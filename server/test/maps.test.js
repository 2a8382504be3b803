import assert from "node:assert/strict";
import fs from "node:fs/promises";
import path from "node:path";
import { afterEach, beforeEach, test } from "node:test";
import sharp from "sharp";
import { createMaps, TilesUnavailable } from "../maps/index.js";
import { createTileCache } from "../maps/tileCache.js";
import { recordingLog } from "./support/geocoding.js";
import { makeTempDir, removeDir } from "./support/testServer.js";
import { startTileServer } from "./support/tileServer.js";

const VADUZ = { lat: 47.139991, lng: 9.522859 };

let provider, settings, answer;
beforeEach(async () => {
  answer = () => null;
  provider = await startTileServer({ answer: (tile) => answer(tile) });
  settings = {
    tileUrl: provider.tileUrl,
    streetViewUrl: "https://view.invalid/?at={lat},{lng}",
    secret: "a secret",
    dataDir: await makeTempDir(),
    log: recordingLog(),
  };
});
afterEach(() => Promise.all([provider.close(), removeDir(settings.dataDir)]));

const mapsWith = (changes) => createMaps({ ...settings, ...changes });

function signedQuery(position, changes) {
  const { staticMapPath } = mapsWith(changes).linksFor(position);
  return Object.fromEntries(new URLSearchParams(staticMapPath.split("?")[1]));
}

const pictureOf = (position) => mapsWith().picture(signedQuery(position));

const plainTile = (background, size = 256) =>
  sharp({ create: { width: size, height: size, channels: 3, background } })
    .png()
    .toBuffer();

async function assertColour(picture, left, top, expected) {
  const pixel = await sharp(picture)
    .extract({ left, top, width: 1, height: 1 })
    .raw()
    .toBuffer();
  assert.ok(
    expected.every((value, at) => Math.abs(pixel[at] - value) <= 8),
    `${[...pixel]} at ${left}, ${top} is not ${expected}`,
  );
}

async function ageCacheBy(days) {
  const folder = path.join(settings.dataDir, "tiles");
  const then = new Date(Date.now() - days * 24 * 3600_000);
  for (const name of await fs.readdir(folder))
    await fs.utimes(path.join(folder, name), then, then);
}

test("a position's links stay the same over time and restarts", (t) => {
  const links = mapsWith().linksFor(VADUZ);
  assert.match(
    links.staticMapPath,
    /^\/map\/picture\?lat=47\.139991&lng=9\.522859&/,
  );
  assert.equal(
    links.streetViewUrl,
    "https://view.invalid/?at=47.139991,9.522859",
  );
  t.mock.timers.enable({ apis: ["Date"], now: Date.now() + 1e11 });
  assert.deepEqual(mapsWith().linksFor(VADUZ), links);
});

test("with tiles off there is a street view and no picture", async () => {
  const maps = mapsWith({ tileUrl: null });
  assert.equal(maps.linksFor(VADUZ).staticMapPath, null);
  assert.match(maps.linksFor(VADUZ).streetViewUrl, /47\.139991/);
  assert.equal(await maps.picture(signedQuery(VADUZ)), null);
});

test("an altered or unsigned query gets no picture and reaches no provider", async () => {
  const query = signedQuery(VADUZ);
  for (const altered of [
    {},
    { ...query, lat: "48.139991" },
    { ...query, lng: [query.lng] },
    { ...query, signature: query.signature.slice(1) },
    { ...query, signature: [query.signature] },
    signedQuery(VADUZ, { secret: "another secret" }),
  ])
    assert.equal(await mapsWith().picture(altered), null);
  assert.deepEqual(provider.requests, []);
});

test("the picture is a 2:1 PNG with a plum marker and a credit", async () => {
  const body = await plainTile("#00ff00");
  answer = () => ({ body });
  const picture = await pictureOf(VADUZ);
  const { format, width, height } = await sharp(picture).metadata();
  assert.deepEqual([format, width, height], ["png", 1200, 600]);
  await assertColour(picture, 600, 270, [0x5d, 0x10, 0x49]);

  const corner = await sharp(picture)
    .extract({ left: 700, top: 560, width: 480, height: 36 })
    .extractChannel("green")
    .raw()
    .toBuffer();
  const ink = corner.filter((green) => green < 100).length / corner.length;
  assert.ok(ink > 0.1 && ink < 0.4, `${ink} of the corner is lettering`);
});

test("the marker points at the position, with tiles of any size", async () => {
  // At zoom 17, four tiles meet at 45° east on the parallel of y = 49152.
  const corner = { lat: 40.979898, lng: 45 };
  answer = async ({ x, y }) => ({
    body: await plainTile(
      { r: x < 81920 ? 0 : 255, g: y < 49152 ? 0 : 255, b: 0 },
      512,
    ),
  });
  const picture = await pictureOf(corner);
  await assertColour(picture, 598, 0, [0, 0, 0]);
  await assertColour(picture, 601, 0, [255, 0, 0]);
  await assertColour(picture, 0, 301, [0, 255, 0]);
  await assertColour(picture, 1199, 298, [255, 0, 0]);
  assert.equal(provider.requests.length, 4);
});

test("the date line and the poles ask only for tiles that exist", async () => {
  for (const position of [
    { lat: 90, lng: 180 },
    { lat: -90, lng: -180 },
  ])
    assert.ok(await pictureOf(position));
  const exists = (index) => index >= 0 && index < 2 ** 17;
  assert.ok(provider.requests.every(({ x, y }) => exists(x) && exists(y)));
});

test("each tile is fetched once a week, under the app's name", async () => {
  const maps = mapsWith();
  await Promise.all([1, 2, 3].map(() => maps.picture(signedQuery(VADUZ))));
  const tiles = new Set(provider.requests.map(({ x, y }) => `${x}/${y}`)).size;
  assert.match(provider.requests[0].userAgent, /^acquisition-crm/);

  await ageCacheBy(6);
  await pictureOf(VADUZ);
  assert.equal(provider.requests.length, tiles);
  await ageCacheBy(8);
  await pictureOf(VADUZ);
  assert.equal(provider.requests.length, 2 * tiles);
});

test("old tiles serve while the provider is down", async () => {
  const picture = await pictureOf(VADUZ);
  await ageCacheBy(30);
  answer = () => ({ status: 500 });
  assert.ok(picture.equals(await pictureOf(VADUZ)));
});

test("a refusal or a broken tile is unavailable, and is not cached", async () => {
  const whole = await plainTile("blue");
  for (const reply of [
    { status: 403, body: whole },
    { headers: { "x-blocked": "Access denied" }, body: await plainTile("red") },
    { body: await plainTile("red", 2000) },
    { body: "<html>Blocked</html>" },
    { body: whole.subarray(0, whole.length / 2) },
  ]) {
    answer = () => reply;
    await assert.rejects(pictureOf(VADUZ), TilesUnavailable);
  }
  answer = () => ({ body: whole });
  await assertColour(await pictureOf(VADUZ), 0, 0, [0, 0, 255]);
});

test("a full cache drops its oldest tiles", async () => {
  const cache = createTileCache({ ...settings, maxTiles: 2 });
  const get = (x) => cache.get({ z: 17, x, y: 0 });
  await get(1);
  await ageCacheBy(1);
  for (const x of [2, 3, 2, 3, 1]) await get(x);
  assert.deepEqual(
    provider.requests.map(({ x }) => x),
    [1, 2, 3, 1],
  );
});
