import assert from "node:assert/strict";
import { test } from "node:test";
import { DAY, HOUR, MINUTE } from "../time.js";
import {
  assertRefused,
  call,
  deviceWith,
  eventually,
  newEmail,
  PASSWORD,
  refresh,
  register,
  signIn,
  signUp,
} from "./support/api.js";
import { movableClock, ownServer, sharedBackend } from "./support/backend.js";
import { building, picture, wavHolding } from "./support/samples.js";
import {
  allRows,
  scratchFiles,
  storedKeys,
  withStorage,
} from "./support/stores.js";
import { openScratch } from "../media/scratch.js";
import { writeFile } from "node:fs/promises";

const backend = sharedBackend();

const tablesNaming = async (server, text) =>
  Object.entries(await allRows(server))
    .filter(([, rows]) => JSON.stringify(rows).includes(text))
    .map(([table]) => table);

test("an address signs in whatever its case and surrounding spaces", async () => {
  const email = newEmail();
  const { user } = await signUp(backend, ` ${email.toUpperCase()} `);
  const { status, body } = await signIn(backend, `${email}\n`);
  assert.equal(status, 200);
  assert.deepEqual(body.user, {
    id: user.id,
    email,
    createdAt: user.createdAt,
  });
  assert.equal(body.expiresIn, 3600);
});

test("addresses that differ by an accent or hold quotes are separate accounts", async () => {
  const tail = newEmail();
  const emails = ["rene", "rené", "o'hara", "a\\b", "$1"].map(
    (name) => name + tail,
  );
  for (const email of emails) await signUp(backend, email);
  for (const email of emails)
    assert.equal((await signIn(backend, email)).body.user.email, email);
});

test("of two registrations of one address at once, one is refused", async () => {
  const email = newEmail();
  const replies = await Promise.all([
    register(backend, email),
    register(backend, email),
  ]);
  const [first, second] = replies.sort((a, b) => a.status - b.status);
  assert.equal(first.status, 201);
  assertRefused(second, 409, "email_taken");
});

test("a bad registration names each bad field", async () => {
  const reply = await register(backend, "no address", "short");
  assertRefused(reply, 422, "invalid");
  assert.deepEqual(Object.keys(reply.body.error.fields).sort(), [
    "email",
    "password",
  ]);
});

test("a wrong password and an unknown address get the same answer", async () => {
  const { user } = await signUp(backend);
  const wrong = await signIn(backend, user.email, "not the password");
  assertRefused(wrong, 401, "invalid_credentials");
  assert.deepEqual((await signIn(backend, newEmail())).body, wrong.body);
});

test("a password works however a keyboard encodes its umlauts", async () => {
  const email = newEmail();
  await register(backend, email, "Schlüssel-1".normalize("NFC"));
  const reply = await signIn(backend, email, "Schlüssel-1".normalize("NFD"));
  assert.equal(reply.status, 200);
});

test("the database holds an Argon2id hash, and neither password nor token", async () => {
  const { user, token, refreshToken } = await signUp(backend);
  const { users } = await allRows(backend);
  assert.match(
    users.find(({ id }) => id === user.id).passwordHash,
    /^\$argon2id\$/,
  );
  for (const secret of [PASSWORD, token, refreshToken])
    assert.deepEqual(await tablesNaming(backend, secret), []);
});

test("a refresh token keeps working, so a lost reply signs nobody out", async () => {
  const device = await signUp(backend);
  await refresh(backend, device);
  const { body } = await refresh(backend, device);
  assert.equal(body.refreshToken, device.refreshToken);
  assert.equal((await deviceWith(backend, body).pull()).status, 200);
});

test("an access token ends after an hour, and a sign-in after a year unused", async (t) => {
  const clock = movableClock();
  const server = await ownServer(t, {}, clock);
  const device = await signUp(server);
  clock.advance(HOUR + MINUTE);
  assertRefused(await device.pull(), 401, "unauthorized");

  for (let round = 0; round < 2; round++) {
    clock.advance(300 * DAY);
    assert.equal((await refresh(server, device)).status, 200);
  }
  clock.advance(366 * DAY);
  assertRefused(await refresh(server, device), 401, "expired");
});

test("signing out ends both tokens of that device and no other's", async () => {
  const phone = await signUp(backend);
  const tablet = deviceWith(
    backend,
    (await signIn(backend, phone.user.email)).body,
  );
  const json = { refreshToken: phone.refreshToken };
  for (let repeat = 0; repeat < 2; repeat++)
    assert.equal(
      (await call(backend, "POST /auth/logout", { json })).status,
      204,
    );

  assertRefused(await phone.pull(), 401, "unauthorized");
  assertRefused(await refresh(backend, phone), 401, "expired");
  assert.equal((await tablet.pull()).status, 200);
});

test("closed registration refuses new accounts and lets old ones in", async (t) => {
  const server = await ownServer(t);
  const device = await signUp(server);
  server.env.REGISTRATION = "closed";
  await server.restart();
  assertRefused(await register(server), 403, "registration_closed");
  assert.equal((await signIn(server, device.user.email)).status, 200);
  assert.equal((await device.pull()).status, 200);
});

test("deleting an account removes its rows and files, and nobody else's", async () => {
  const [leaving, staying] = [await signUp(backend), await signUp(backend)];
  const ops = Object.values(building());
  for (const device of [leaving, staying]) {
    await device.save(...ops);
    await device.upload(await picture());
    await device.upload(wavHolding("note"), { kind: "voice" });
  }

  assert.equal((await leaving.call("DELETE /account")).status, 204);
  assertRefused(await leaving.pull(), 401, "unauthorized");
  assertRefused(await refresh(backend, leaving), 401, "expired");
  assert.deepEqual(await storedKeys(backend, leaving.user.id), []);
  // What remains is the bare id, as deleted and on the job that sweeps once more.
  assert.deepEqual((await tablesNaming(backend, leaving.user.id)).sort(), [
    "deleted_accounts",
    "jobs",
  ]);
  assert.deepEqual(await tablesNaming(backend, leaving.user.email), []);

  assert.equal((await storedKeys(backend, staying.user.id)).length, 2);
  assert.equal(Object.keys(await staying.records()).length, ops.length + 2);
  assert.deepEqual(
    await (await signUp(backend, leaving.user.email)).records(),
    {},
  );
});

test("a token tells whether its account was deleted, however old it is, and only to its own server", async (t) => {
  const clock = movableClock();
  const server = await ownServer(t, {}, clock);
  const ask = async (asked, token) =>
    (await call(asked, "POST /auth/deleted", { json: { token } })).body;
  const [leaving, staying] = [await signUp(server), await signUp(server)];
  await leaving.call("DELETE /account");
  await signUp(server, leaving.user.email);
  clock.advance(400 * DAY);

  assert.deepEqual(await ask(server, leaving.token), {
    deleted: true,
    missing: true,
  });
  assert.deepEqual(await ask(server, staying.token), {
    deleted: false,
    missing: false,
  });
  assert.deepEqual(await ask(backend, staying.token), {
    deleted: false,
    missing: true,
  });
  assert.deepEqual(await ask(server, "no token"), {
    deleted: false,
    missing: true,
  });
});

test("an upload in flight when its account is deleted leaves no row and no file", async (t) => {
  const clock = movableClock();
  const server = await ownServer(t, {}, clock);
  const device = await signUp(server);
  const upload = await device.beginUpload(await picture());
  await eventually(async () => (await scratchFiles(server)).length === 1);

  await device.call("DELETE /account");
  assert.equal(await upload.finish(), 401);
  assert.deepEqual(await storedKeys(server, device.user.id), []);
  assert.deepEqual(await scratchFiles(server), []);

  clock.advance(2 * HOUR);
  await server.restart();
  await eventually(
    async () =>
      (await tablesNaming(server, device.user.id)).join() ===
      "deleted_accounts",
  );
});

test("the sweep removes a file that a dying server stored for a deleted account", async (t) => {
  const clock = movableClock();
  const server = await ownServer(t, {}, clock);
  const { user, call: send } = await signUp(server);
  await send("DELETE /account");
  const scratch = await openScratch(server.dataDir);
  await scratch.withFile(async (path) => {
    await writeFile(path, "late");
    await withStorage(server, (storage) =>
      storage.put(`${user.id}/late.jpg`, { path, size: 4 }),
    );
  });
  assert.equal((await storedKeys(server, user.id)).length, 1);

  clock.advance(2 * HOUR);
  await server.restart();
  await eventually(
    async () => (await storedKeys(server, user.id)).length === 0,
  );
});
