import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import sharp from "sharp";
import { assertRefused, signUp } from "./support/api.js";
import { sharedBackend } from "./support/backend.js";
import { fixture, picture } from "./support/samples.js";
import { storedKeys, withStorage } from "./support/stores.js";

const backend = sharedBackend();

const plain = (width, height) =>
  sharp({ create: { width, height, channels: 3, background: "tan" } });

async function uploaded(bytes, fields) {
  const device = await signUp(backend);
  const { status, body } = await device.upload(bytes, fields);
  assert.equal(status, 201);
  const thumbnail = () => device.call(`GET /media/${body.id}/thumbnail`);
  return { device, thumbnail, ...body };
}

for (const [what, photo, size] of [
  ["a photo", plain(2560, 1920).jpeg(), [400, 300]],
  [
    "one on its side",
    plain(2560, 1920).withMetadata({ orientation: 6 }).jpeg(),
    [300, 400],
  ],
  ["a long screenshot", plain(1080, 12_000).png(), [104, 1155]],
  ["a small picture", plain(64, 48).webp(), [64, 48]],
]) {
  test(`the thumbnail of ${what} is an upright JPEG of ${size.join(" × ")}`, async () => {
    const { thumbnail } = await uploaded(await photo.toBuffer());
    const { format, width, height, exif } = await sharp(
      (await thumbnail()).body,
    ).metadata();
    assert.deepEqual(
      [format, width, height, exif],
      ["jpeg", ...size, undefined],
    );
  });
}

test("a thumbnail is made once", async () => {
  const { device, thumbnail, remoteKey } = await uploaded(await picture());
  const { body } = await thumbnail();
  assert.equal((await storedKeys(backend, device.user.id)).length, 2);
  await withStorage(backend, (storage) => storage.remove(remoteKey));
  assert.deepEqual((await thumbnail()).body, body);
});

test("there is no thumbnail of a recording, a HEIC or a picture of 100 megapixels", async () => {
  const huge = await plain(10_000, 10_000)
    .png({ compressionLevel: 1 })
    .toBuffer();
  for (const [bytes, kind] of [
    [fixture("tone.aac"), "voice"],
    [fixture("position.heic"), "photo"],
    [huge, "photo"],
  ]) {
    const { thumbnail } = await uploaded(bytes, { kind });
    assertRefused(await thumbnail(), 415, "no_thumbnail");
  }
});

test("a document belongs to its property, keeps its bytes, and is never served as a page", async () => {
  const page = Buffer.from("<!doctype html><script>alert(1)</script>");
  const owner = { viewingId: undefined, propertyId: randomUUID() };
  const { device, id } = await uploaded(page, { ...owner, kind: "document" });
  const { propertyId, kind } = await device.record(id);
  assert.deepEqual([propertyId, kind], [owner.propertyId, "document"]);

  const { body, headers } = await device.download(id);
  assert.deepEqual(body, page);
  assert.deepEqual(
    ["type", "disposition", "security-policy"].map((name) =>
      headers.get(`content-${name}`),
    ),
    ["application/octet-stream", "attachment", "default-src 'none'; sandbox"],
  );
  assert.equal(headers.get("x-content-type-options"), "nosniff");
});
