import assert from "node:assert/strict";
import { once } from "node:events";
import { Readable } from "node:stream";
import { buffer } from "node:stream/consumers";
import { test } from "node:test";
import { ENTITIES, loadSpreadsheets } from "#core";
import { zipStream } from "../export/zipStream.js";
import { readSettings } from "../index.js";
import { openStorage } from "../media/storage/index.js";
import { assertRefused, signUp } from "./support/api.js";
import { sharedBackend } from "./support/backend.js";
import {
  building,
  create,
  picture,
  remove,
  wavHolding,
} from "./support/samples.js";
import { unzip } from "./support/unzip.js";

const backend = sharedBackend();

async function exported(device, query = "") {
  const { status, headers, body } = await device.call(
    `GET /account/export${query}`,
  );
  assert.equal(status, 200);
  assert.equal(headers.get("content-type"), "application/zip");
  return unzip(body);
}

/** What the ZIP's comment counts. */
async function countsOf(device) {
  const { body } = await device.call("GET /account/export");
  return JSON.parse(body.subarray(body.lastIndexOf("PK\x05\x06") + 22));
}

async function sheetsOf(bytes) {
  const XLSX = await loadSpreadsheets();
  const { Sheets } = XLSX.read(bytes);
  return { Sheets, rows: (name) => XLSX.utils.sheet_to_json(Sheets[name]) };
}

/** Saves a Media record and uploads its file. `owner` is like `{ viewingId }`. */
async function addFile(device, owner, bytes, fields = {}) {
  const media = create("Media", { ...owner, ...fields });
  await device.save(media);
  const { kind } = media.payload;
  const form = { viewingId: undefined, ...owner, id: media.recordId, kind };
  const { status, body } = await device.upload(bytes, form);
  assert.equal(status, 201);
  return { media, remoteKey: body.remoteKey };
}

async function propertyWithViewing(device, title) {
  const property = create("Property", { title });
  const viewing = create("Viewing", { propertyId: property.recordId });
  await device.save(property, viewing);
  return { propertyId: property.recordId, viewingId: viewing.recordId };
}

const CAPTURED = {
  capturedAt: "2027-01-05T10:00:00.000Z",
  questionKey: "roof",
};

test("the JSON and the workbook hold every record that is not deleted, with numbers as numbers", async () => {
  const device = await signUp(backend);
  const parts = building();
  const propertyId = parts.property.recordId;
  const units = Array.from({ length: 450 }, (_, index) =>
    create("Unit", { propertyId, label: `Flat ${index}` }),
  );
  await device.save(...Object.values(parts), ...units);
  await device.save(remove(parts.unit));

  const files = await exported(device);
  const json = JSON.parse(files["Records.json"]);
  const { Sheets, rows } = await sheetsOf(files["Records.xlsx"]);
  assert.equal(json.email, device.user.email);
  assert.deepEqual(Object.keys(Sheets), ENTITIES);

  const live = Object.values(await device.records()).filter(
    ({ deleted }) => !deleted,
  );
  for (const entity of ENTITIES) {
    const ids = (records) => records.map(({ id }) => id).sort();
    const wanted = ids(live.filter((record) => record.entity === entity));
    assert.deepEqual(ids(json[entity]), wanted, entity);
    assert.deepEqual(ids(rows(entity)), wanted, entity);
  }
  assert.equal(json.Unit.length, 450);
  assert.equal(json.Answer[0].rating, 3);
  assert.equal(rows("Answer")[0].property, "Lindenhof");
  assert.deepEqual(
    [rows("Unit")[0].area, rows("Unit")[0].currentRent],
    [62.5, 625],
  );
});

test("text comes back as it was typed, and is never a formula", async () => {
  const device = await signUp(backend);
  const titles = [
    "=1+1",
    '<b a="1">&amp;</b>',
    "  Łódź 🏠 ",
    "a\u0001b",
    "_x0041_",
    "007",
  ];
  await device.save(...titles.map((title) => create("Property", { title })));

  const { Sheets, rows } = await sheetsOf(
    (await exported(device))["Records.xlsx"],
  );
  assert.deepEqual(
    rows("Property")
      .map(({ title }) => title)
      .sort(),
    titles.toSorted(),
  );
  assert.deepEqual(
    Object.values(Sheets.Property).filter((cell) => cell.f),
    [],
  );
});

test("files are in folders by property, byte for byte, in the language asked for", async () => {
  const device = await signUp(backend);
  const { viewingId } = await propertyWithViewing(device, "Lindenhof");
  const [first, second, note] = [
    await picture(),
    await picture(),
    wavHolding("hello"),
  ];
  await addFile(device, { viewingId }, first, {
    ...CAPTURED,
    id: "00000000-0000-7000-8000-000000000001",
  });
  await addFile(device, { viewingId }, second, CAPTURED);
  await addFile(device, { viewingId }, note, { ...CAPTURED, kind: "voice" });
  await device.save(
    remove((await addFile(device, { viewingId }, await picture())).media),
  );

  const {
    "Records.json": json,
    "Records.xlsx": workbook,
    ...files
  } = await exported(device);
  assert.deepEqual(files, {
    "Properties/Lindenhof/Photos/2027-01-05 Roof.jpg": first,
    "Properties/Lindenhof/Photos/2027-01-05 Roof (2).jpg": second,
    "Properties/Lindenhof/Voice notes/2027-01-05 Roof.wav": note,
  });
  assert.deepEqual(
    JSON.parse(json)
      .Media.map(({ file }) => file)
      .sort(),
    Object.keys(files).sort(),
  );
  assert.deepEqual(await countsOf(device), { files: 3, unsent: 0, lost: 0 });
  assert.deepEqual((await device.call("GET /account/export/size")).body, {
    bytes: first.length + second.length + note.length,
  });
  assert.ok(
    "Objekte/Lindenhof/Fotos/2027-01-05 Dach.jpg" in
      (await exported(device, "?language=de")),
  );
  assertRefused(
    await device.call("GET /account/export?language=xx"),
    422,
    "invalid",
  );
});

test("no title makes a path, and two titles never share a folder", async () => {
  const device = await signUp(backend);
  for (const title of ["../../etc", "a/b\\c:d", "..", "CON", "Haus", "haus"]) {
    const { viewingId } = await propertyWithViewing(device, title);
    await addFile(device, { viewingId }, await picture(), CAPTURED);
  }
  const folders = Object.keys(await exported(device))
    .filter((name) => name.endsWith(".jpg"))
    .map((name) =>
      name.toLowerCase().replace("/photos/2027-01-05 roof.jpg", ""),
    );
  assert.deepEqual(
    folders.sort(),
    ["a b c d", "con_", "etc", "haus", "haus (2)", "property"].map(
      (name) => `properties/${name}`,
    ),
  );
});

test("a file that was never uploaded, or is lost, is counted and named, and the rest arrives", async () => {
  const device = await signUp(backend);
  const { viewingId } = await propertyWithViewing(device, "Lindenhof");
  const about = (questionKey) => ({ ...CAPTURED, questionKey });
  await device.save(create("Media", { viewingId, ...about("cellar") }));
  const { remoteKey } = await addFile(
    device,
    { viewingId },
    await picture(),
    about("facade"),
  );
  const kept = await picture();
  await addFile(device, { viewingId }, kept, about("roof"));
  const storage = await openStorage(readSettings(backend.env));
  await storage.remove(remoteKey);
  storage.close();

  assert.deepEqual(await countsOf(device), {
    files: 1,
    unsent: 1,
    lost: 1,
  });
  const files = await exported(device);
  assert.deepEqual(
    files["Properties/Lindenhof/Photos/2027-01-05 Roof.jpg"],
    kept,
  );
  assert.match(
    files["Missing files.txt"].toString(),
    /still on the device.*Cellar.*lost.*Facade\.jpg/s,
  );
});

test("a ZIP reads no further than its reader, and a hang-up closes the open file", async () => {
  const opened = [];
  function* entries() {
    for (;;) {
      opened.push(Readable.from([Buffer.alloc(4000)]));
      yield {
        name: `${opened.length}`,
        content: opened.at(-1),
        compress: false,
      };
    }
  }
  const zip = zipStream(entries());
  for (let turn = 0; turn < 2000; turn += 1) await new Promise(setImmediate);
  assert.ok(opened.length < 50, `${opened.length} files were opened`);

  zip.destroy();
  await once(zip, "close");
  assert.ok(opened.every(({ destroyed }) => destroyed));
});

test("a file that fails halfway fails the whole ZIP", async () => {
  async function* breaking() {
    yield Buffer.alloc(10);
    throw new Error("The disk went away");
  }
  const zip = zipStream([{ name: "a", content: breaking(), compress: false }]);
  await assert.rejects(buffer(zip), /disk went away/);
});
