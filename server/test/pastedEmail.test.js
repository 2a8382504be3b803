import assert from "node:assert/strict";
import { test } from "node:test";
import { newId } from "#core";
import { hashPassword } from "../accounts/passwords.js";
import { openDatabase } from "../database/index.js";
import { makeTempDir, startTestServer } from "./support/testServer.js";

test("an account that was registered with a pasted address signs in with the typed one", async (t) => {
  const [dataDir, id, password] = [
    await makeTempDir(),
    newId(),
    "correct horse",
  ];
  const old = await openDatabase({ dataDir }, { upTo: "001-first-tables" });
  const row = {
    id,
    email: "\u200ba@example.com",
    passwordHash: await hashPassword(password),
    createdAt: 0,
    clock: 0,
    mark: "0",
  };
  await old.write((transaction) =>
    old.upsert("users", Object.keys(row), [Object.values(row)], transaction),
  );
  await old.close();

  const server = await startTestServer({ DATA_DIR: dataDir });
  t.after(server.close);
  const reply = await fetch(`${server.url}/auth/login`, {
    method: "POST",
    headers: { "content-type": "application/json" },
    body: JSON.stringify({ email: "a@example.com", password }),
  });
  assert.equal((await reply.json()).user.id, id);
});
