// Addresses and maps through the API, with the real import command beside a running server.
import assert from "node:assert/strict";
import { writeFile } from "node:fs/promises";
import path from "node:path";
import { test } from "node:test";
import sharp from "sharp";
import { assertRefused, call, signUp } from "./support/api.js";
import { serveOnLoopback } from "./support/loopback.js";
import { SAMPLE_ADDRESSES, writeOsmExtract } from "./support/osmExtract.js";
import { runCli } from "./support/serverProcess.js";
import { startTestServer } from "./support/testServer.js";
import { startTileServer } from "./support/tileServer.js";

const [{ lat, lng, ...LINDEN }] = SAMPLE_ADDRESSES;
const MAP = `GET /map?lat=${lat}&lng=${lng}`;

async function start(t, env) {
  const server = await startTestServer(env);
  t.after(server.close);
  const device = await signUp(server);
  const geocode = (json) => device.call("POST /geocode", { json });
  return { server, device, geocode };
}

async function startWithTiles(t, options) {
  const provider = await startTileServer(options);
  t.after(provider.close);
  const { server, device } = await start(t, { MAP_TILE_URL: provider.tileUrl });
  const { staticMapUrl } = (await device.call(MAP)).body;
  const picture = `GET ${staticMapUrl.replace(server.url, "")}`;
  return { server, device, staticMapUrl, picture };
}

test("a running server answers throughout an import, finds houses after it, and outlasts a broken one", async (t) => {
  const { server, geocode } = await start(t);
  const file = await writeOsmExtract(
    path.join(server.dataDir, "my region.osm.pbf"),
  );
  const runImport = () => runCli(["import-addresses", file], server.env);
  assert.equal((await geocode(LINDEN)).body.precision, "town");

  let result;
  runImport().then((ended) => (result = ended));
  while (!result) assert.equal((await geocode(LINDEN)).status, 200);
  assert.deepEqual([result.code, result.stderr.includes("100%")], [0, true]);
  assert.match(result.stdout, /Imported 5 addresses/);
  const { placeId, ...place } = (await geocode(LINDEN)).body;
  assert.deepEqual(place, {
    lat,
    lng,
    placeName: "Lindenstraße 12, 10969 Berlin",
    precision: "house",
    state: "DE-BE",
  });

  await writeFile(file, "<html>Not found</html>");
  const { code, stderr } = await runImport();
  assert.equal(code, 1);
  assert.match(stderr, /my region\.osm\.pbf is not an OpenStreetMap/);
  assert.equal((await geocode(LINDEN)).body.placeId, placeId);
});

test("an unknown address is 404, and a lookup needs a sign-in", async (t) => {
  const { server, geocode } = await start(t);
  for (const address of [{}, { city: "Xyzzyhausen", country: "LI" }])
    assertRefused(await geocode(address), 404, "address_not_found");
  assert.equal(
    (await call(server, "POST /geocode", { json: LINDEN })).status,
    401,
  );
});

test("a failing Nominatim is 503", async (t) => {
  const nominatim = await serveOnLoopback((_, response) =>
    response.writeHead(500).end(),
  );
  t.after(nominatim.close);
  const { geocode } = await start(t, { GEOCODER_URL: nominatim.url });
  assertRefused(await geocode(LINDEN), 503, "unavailable");
});

test("a map's URL shows its picture with no token, also after a restart, and no other", async (t) => {
  const { server, device, staticMapUrl, picture } = await startWithTiles(t);
  await server.restart();
  assert.equal((await device.call(MAP)).body.staticMapUrl, staticMapUrl);

  const { headers, body } = await call(server, picture);
  assert.equal(headers.get("content-type"), "image/png");
  assert.equal((await sharp(body).metadata()).width, 1200);
  assert.equal(
    (await call(server, picture.replace("lat=52", "lat=53"))).status,
    404,
  );
  assert.equal((await call(server, MAP)).status, 401);
});

test("a failing tile provider is 503", async (t) => {
  const { server, picture } = await startWithTiles(t, {
    answer: () => ({ status: 500 }),
  });
  assertRefused(await call(server, picture), 503, "unavailable");
});
