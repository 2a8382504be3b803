import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import {
  PASSWORD,
  assertRefused,
  call,
  eventually,
  refresh,
  signIn,
  sha256Of,
  signUp,
} from "./support/api.js";
import { logRecorder, ownServer, sharedBackend } from "./support/backend.js";
import { ROUTES } from "./support/routes.js";
import { unzip } from "./support/unzip.js";
import {
  at,
  building,
  create,
  edit,
  picture,
  remove,
  wavHolding,
} from "./support/samples.js";
import { withDatabase } from "./support/stores.js";

const backend = sharedBackend();

const OPEN_ROUTES = [
  "GET /health",
  "POST /auth/register",
  "POST /auth/login",
  "POST /auth/refresh",
  "POST /auth/logout",
  "POST /auth/deleted",
  "GET /map/picture",
];
const GUARDED_ROUTES = ROUTES.filter((route) => !OPEN_ROUTES.includes(route));

const withClaims = (token, change) => {
  const [header, claims, signature] = token.split(".");
  const changed = {
    ...JSON.parse(Buffer.from(claims, "base64url")),
    ...change,
  };
  return [
    header,
    Buffer.from(JSON.stringify(changed)).toString("base64url"),
    signature,
  ].join(".");
};

test("every route but the listed ones refuses a missing, altered or ended token", async () => {
  const [device, signedOut] = [await signUp(backend), await signUp(backend)];
  await call(backend, "POST /auth/logout", {
    json: { refreshToken: signedOut.refreshToken },
  });
  const tokens = [
    undefined,
    "nonsense",
    device.refreshToken,
    withClaims(device.token, { exp: 9e9 }),
    signedOut.token,
  ];

  assert.ok(GUARDED_ROUTES.length >= 9);
  for (const route of GUARDED_ROUTES) {
    for (const token of tokens) {
      const reply = await call(backend, route.replace(":id", randomUUID()), {
        token,
      });
      assertRefused(reply, 401, "unauthorized");
    }
  }
});

test("on no route does another account's token read or change anything", async () => {
  const [owner, stranger] = [await signUp(backend), await signUp(backend)];
  const parts = building();
  const note = wavHolding("private");
  await owner.save(...Object.values(parts));
  const { id } = (await owner.upload(note, { kind: "voice" })).body;
  await eventually(async () => (await owner.transcript(id)).state === "failed");
  const before = await owner.records();

  const isNotFound = async (route) =>
    assertRefused(
      await stranger.call(route.replace(":id", id)),
      404,
      "not_found",
    );
  const holdsNoAccountData = () => {};
  // In this order: the stranger's own records and account come and go last.
  const attempts = {
    "GET /media/:id/file": isNotFound,
    "GET /media/:id/thumbnail": isNotFound,
    async "GET /media/:id/upload"() {
      const query = `size=${note.length}&sha256=${sha256Of(note)}`;
      const { body } = await stranger.call(`GET /media/${id}/upload?${query}`);
      assert.deepEqual(body, { received: 0 });
    },
    "GET /media/:id/transcript": isNotFound,
    "POST /media/:id/transcribe": isNotFound,
    "GET /sync/pull": async () =>
      assert.deepEqual(await stranger.records(), {}),
    "GET /sync/terms": holdsNoAccountData,
    "POST /account/password": async (route) => {
      const json = { currentPassword: PASSWORD, newPassword: "a new password" };
      assert.equal((await stranger.call(route, { json })).status, 204);
    },
    async "GET /account/export"(route) {
      const files = await unzip((await stranger.call(route)).body);
      assert.deepEqual(Object.keys(files), ["Records.json", "Records.xlsx"]);
      assert.deepEqual(JSON.parse(files["Records.json"]).Property, []);
    },
    "GET /account/export/size": async (route) =>
      assert.equal((await stranger.call(route)).body.bytes, 0),
    "POST /geocode": holdsNoAccountData,
    "GET /map": holdsNoAccountData,
    async "POST /sync/push"() {
      const ownerId = owner.user.id;
      const { body } = await stranger.push([
        edit(parts.unit, { label: "Mine", ownerId }, at(50)),
        remove(parts.property),
      ]);
      assert.deepEqual(
        body.results.map(({ status }) => status),
        [422, 200],
      );
      assert.equal(
        (await stranger.record(parts.property.recordId)).title,
        undefined,
      );
    },
    async "POST /media"() {
      const own = await picture();
      assert.equal((await stranger.upload(own, { id })).status, 201);
      assert.deepEqual((await stranger.download(id)).body, own);
    },
    "DELETE /account": async (route) =>
      assert.equal((await stranger.call(route)).status, 204),
  };

  assert.deepEqual(Object.keys(attempts).sort(), GUARDED_ROUTES.toSorted());
  for (const [route, attempt] of Object.entries(attempts)) {
    await attempt(route);
    assert.deepEqual(await owner.records(), before, route);
    assert.deepEqual((await owner.download(id)).body, note, route);
  }
});

test("the fullest log holds no token, password, address, note or position, even of a database error", async (t) => {
  const logStream = logRecorder();
  const transcriber = { transcribe: async () => "spoken-secret", close() {} };
  const server = await ownServer(
    t,
    { LOG_LEVEL: "debug" },
    { logStream, transcriber },
  );
  const device = await signUp(server);
  await signIn(server, device.user.email, "wrong-secret");
  await refresh(server, device);
  await call(server, "POST /auth/login", {
    body: `{"password": "${PASSWORD}" oops`,
  });
  await device.call("GET /map?lat=47.139&lng=9.522");
  const { body } = await device.upload(wavHolding("note"), { kind: "voice" });
  await eventually(async () => (await device.transcript(body.id)).text);

  // Only the statement that carries the note fails.
  await withDatabase(server, (db) =>
    db.sequelize.query("ALTER TABLE records RENAME COLUMN bytes TO other"),
  );
  assertRefused(
    await device.push([create("Activity", { text: "written-secret" })]),
    500,
    "server_error",
  );

  assert.match(logStream.text, /"path":"\/auth\/login","status":401/);
  assert.match(logStream.text, /"level":"error".*bytes/);
  for (const secret of [
    device.token,
    device.refreshToken,
    device.user.email,
    PASSWORD,
    "-secret",
    "47.139",
  ])
    assert.ok(!logStream.text.includes(secret), secret);
});
