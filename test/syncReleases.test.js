// This release beside a made-up next one.
import assert from "node:assert/strict";
import { test } from "node:test";
import { answerId, newId } from "#core";
import { openDevice, registerAccount } from "./support/device.js";
import { changing, newProperty, newUnit, newViewing } from "./support/edits.js";
import { nextRelease } from "./support/nextRelease.js";
import { startRestorableServer } from "./support/restorableServer.js";
import { openSqliteConnection } from "./support/sqliteConnection.js";
import { answerWith, syncAll, twoDevices } from "./support/syncDevices.js";

const next = await nextRelease();

async function startWorld(t) {
  const server = await startRestorableServer();
  t.after(server.close);
  const { transport } = server;
  const tokens = await registerAccount(transport);
  const newer = await next.openDevice({ transport, tokens });

  const property = newProperty({ stage: "notary" });
  const about = { propertyId: property.id };
  const unit = newUnit({ ...about, type: "storage", storey: 2 });
  const viewing = newViewing(about);
  const viewingId = viewing.id;
  await newer.records.save([
    property,
    unit,
    viewing,
    { entity: "Meter", id: newId(), fields: { ...about, reading: 7 } },
    { entity: "Media", id: newId(), fields: { viewingId, kind: "video" } },
    {
      entity: "Answer",
      id: answerId(viewingId, "lift"),
      fields: { viewingId, questionKey: "lift", rating: 2 },
    },
  ]);
  return {
    server,
    account: { transport, tokens },
    newer,
    property,
    unit,
    about,
  };
}

test("a newer app asks for the server's update, sends nothing until then, and resumes by itself", async (t) => {
  const { server, newer } = await startWorld(t);
  const failed = new Promise((resolve) =>
    newer.sync.events.on("status", (status) => status.error && resolve(status)),
  );
  await newer.sync.run();
  const { error, pending, failed: refused } = await failed;
  assert.deepEqual([error.code, pending, refused], ["server_outdated", 6, 0]);

  await server.updateTo(next);
  const synced = new Promise((resolve) =>
    newer.sync.events.once("synced", resolve),
  );
  await newer.clock.advance(3000);
  await synced;
  assert.equal((await newer.sync.status()).pending, 0);
});

test("a server that is put back to 0.2.1 is noticed, and no op counts as sent to it", async (t) => {
  const server = await startRestorableServer();
  t.after(server.close);
  const { phone, unit } = await twoDevices(server.transport);
  await phone.save(changing(unit, { area: 61 }));
  phone.intercept("/sync/push", (_deliver, { json }) =>
    answerWith(200, { results: [{ id: json.ops[0].id, status: 200 }] })(),
  );
  phone.intercept(
    "/sync/terms",
    answerWith(404, { error: { code: "not_found", message: "" } }),
  );
  assert.equal((await phone.failToSync()).code, "server_outdated");
  assert.equal((await phone.sync.status()).pending, 1);
});

test("an older app shows what it can, keeps the rest through its edits, and has it all after its update", async (t) => {
  const { server, account, newer, property, unit, about } = await startWorld(t);
  await server.updateTo(next);
  const connection = openSqliteConnection();
  await syncAll(newer, await openDevice({ ...account, connection }));

  // Opened again, as after a restart.
  const older = await openDevice({ ...account, connection });
  const { list, save } = older.records;
  assert.equal((await list("Property"))[0].stage, "new");
  assert.equal((await list("Unit", about))[0].type, "commercial");
  assert.deepEqual([await list("Answer"), await list("Media")], [[], []]);

  await save([changing(unit, { type: "commercial", area: 12 })]);
  await save([{ ...changing(property, { stage: "viewed" }), automatic: true }]);
  await save([changing(property, { deleted: true })]);
  await syncAll(older);
  await older.bin.restore([property]);
  await syncAll(older, newer);
  assert.equal((await older.sync.status()).serverIsNewer, true);

  const updated = await next.openDevice({ ...account, connection });
  for (const { records } of [newer, updated]) {
    const [{ type, storey, area }] = await records.list("Unit", about);
    assert.deepEqual([type, storey, area], ["storage", 2, 12]);
    assert.equal((await records.list("Property"))[0].stage, "notary");
    assert.equal((await records.list("Meter", about))[0].reading, 7);
    assert.equal((await records.list("Media")).length, 1);
  }
});
