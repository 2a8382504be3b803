import assert from "node:assert/strict";
import { test } from "node:test";
import { FORMAT, TERMS } from "#core";
import { createClient } from "../../../app/src/services/api/client.js";
import { memoryCredentials, newLogin } from "../device.js";
import { manyOps, refusesFields, signUp } from "./calls.js";

export function accountContract(transport) {
  const anyone = createClient({ transport });

  test("an address signs in however it is typed, and is registered once", async () => {
    const login = newLogin();
    const retyped = { ...login, email: ` ${login.email.toUpperCase()} ` };
    const { user } = await anyone.register(retyped);
    assert.equal(user.email, login.email);
    assert.deepEqual((await anyone.login(login)).user, user);
    await assert.rejects(anyone.register(login), {
      status: 409,
      code: "email_taken",
    });
  });

  test("a wrong password and an unknown address are refused alike", async () => {
    const login = newLogin();
    await anyone.register(login);
    for (const wrong of [{ ...login, password: "wrong" }, newLogin()])
      await assert.rejects(anyone.login(wrong), {
        status: 401,
        code: "invalid_credentials",
      });
  });

  test("a malformed form is refused by field", async () => {
    await refusesFields(anyone.register({ email: "me", password: "short" }), [
      "email",
      "password",
    ]);
    await refusesFields(anyone.login({ ...newLogin(), password: "" }), [
      "password",
    ]);
  });

  test("a rejected token is refreshed, and the refresh token stays", async () => {
    const { pull, tokens, credentials } = await signUp(transport);
    credentials.renewed({ ...tokens, token: "stale" });
    await pull({});
    assert.notEqual(credentials.tokens().token, "stale");
    assert.equal(credentials.tokens().refreshToken, tokens.refreshToken);
  });

  test("signing out ends that sign-in, and no other", async () => {
    const login = newLogin();
    const { pull, tokens } = await signUp(transport, login);
    const credentials = memoryCredentials(await anyone.login(login));
    await anyone.logout(tokens.refreshToken);
    await assert.rejects(pull({}), { code: "signed_out" });
    assert.equal((await anyone.fateOfAccount(tokens.token)).deleted, false);
    await createClient({ transport, credentials }).pull({});
  });

  test("a password is changed only with the current one", async () => {
    const login = newLogin();
    const { changePassword } = await signUp(transport, login);
    const newPassword = "another good one";
    await assert.rejects(
      changePassword({ currentPassword: "wrong", newPassword }),
      {
        status: 403,
        code: "wrong_password",
      },
    );
    await changePassword({ currentPassword: login.password, newPassword });
    await anyone.login({ ...login, password: newPassword });
  });

  test("the server says that it is one of ours, and what it knows", async () => {
    await anyone.identify();
    const { terms, pull } = await signUp(transport);
    assert.deepEqual(await terms(), TERMS);
    assert.equal((await pull({})).format, FORMAT);
  });

  test("a deleted account is signed out, and its address starts empty again", async () => {
    const login = newLogin();
    const client = await signUp(transport, login);
    await client.push(manyOps(1));
    assert.equal(
      (await anyone.fateOfAccount(client.tokens.token)).deleted,
      false,
    );
    await client.deleteAccount();
    assert.equal(
      (await anyone.fateOfAccount(client.tokens.token)).deleted,
      true,
    );
    await assert.rejects(client.pull({}), { code: "signed_out" });
    const anew = await signUp(transport, login);
    assert.deepEqual((await anew.pull({})).records, []);
  });
}
