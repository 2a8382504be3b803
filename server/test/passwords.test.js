import assert from "node:assert/strict";
import { test } from "node:test";
import { setPassword } from "../accounts/accounts.js";
import {
  PASSWORD,
  assertRefused,
  deviceWith,
  signIn,
  signUp,
} from "./support/api.js";
import { ownServer, sharedBackend } from "./support/backend.js";
import { withDatabase } from "./support/stores.js";

const backend = sharedBackend();
const newPassword = "another good one";

const change = (device, currentPassword, password = newPassword) =>
  device.call("POST /account/password", {
    json: { currentPassword, newPassword: password },
  });

test("changing the password needs the current one, and signs out only the other devices", async () => {
  const device = await signUp(backend);
  const { email } = device.user;
  const other = deviceWith(backend, (await signIn(backend, email)).body);
  assertRefused(await change(device, "a wrong one"), 403, "wrong_password");
  assertRefused(await change(device, PASSWORD, "short"), 422, "invalid");
  assert.equal((await other.pull()).status, 200);

  assert.equal((await change(device, PASSWORD)).status, 204);
  assert.equal((await device.pull()).status, 200);
  assert.equal((await other.pull()).status, 401);
  assert.equal((await signIn(backend, email)).status, 401);
  assert.equal((await signIn(backend, email, newPassword)).status, 200);
});

test("wrong passwords are limited, and a reset lifts the limit on signing in", async (t) => {
  const server = await ownServer(t, { LIMIT_FAILED_SIGN_INS: "2" });
  const device = await signUp(server);
  const { email } = device.user;
  for (const guess of ["one", "two"]) {
    await signIn(server, email, guess);
    await change(device, guess);
  }
  assertRefused(await signIn(server, email), 429, "rate_limited");
  assertRefused(await change(device, PASSWORD), 429, "rate_limited");

  await withDatabase(server, (db) =>
    setPassword(db, { email, password: newPassword }),
  );
  assert.equal((await signIn(server, email, newPassword)).status, 200);
});
