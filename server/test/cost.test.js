// A few bytes from a client must not cost the server much.
import assert from "node:assert/strict";
import { randomBytes } from "node:crypto";
import { once } from "node:events";
import { mkdir, readFile, writeFile } from "node:fs/promises";
import http from "node:http";
import path from "node:path";
import { describe, test } from "node:test";
import zlib from "node:zlib";
import sharp from "sharp";
import { LIMITS } from "#core";
import {
  assertRefused,
  call,
  newEmail,
  signIn,
  signUp,
} from "./support/api.js";
import { ownServer } from "./support/backend.js";
import { newFolder } from "./support/folders.js";
import { create } from "./support/samples.js";
import { startServerProcess } from "./support/serverProcess.js";

const hundred = (work) => Promise.all(Array.from({ length: 100 }, work));

async function measuredServer(t, env) {
  const server = await startServerProcess(env);
  t.after(server.close);
  return server;
}

async function assertPeakBelow(megabytes, { pid }) {
  const status = await readFile(`/proc/${pid}/status`, "utf8");
  const peak = Number(/VmHWM:\s*(\d+)/.exec(status)[1]) / 1024;
  assert.ok(peak < megabytes, `The server took ${peak} MB`);
}

/** Asks for something, and reads none of the answer. */
function askAndStall(t, url, headers) {
  const request = http.get(url, { headers, agent: false });
  request.on("error", () => {});
  t.after(() => request.destroy());
  return once(request, "response").catch(() => {});
}

describe("memory", { skip: process.platform !== "linux" }, () => {
  test("compressed bodies are refused unread, whatever the encoding", async (t) => {
    const server = await measuredServer(t);
    const spaces = Buffer.alloc(16 * 1024 * 1024, " ");
    const { BROTLI_PARAM_LGWIN, BROTLI_PARAM_QUALITY } = zlib.constants;
    const params = { [BROTLI_PARAM_LGWIN]: 24, [BROTLI_PARAM_QUALITY]: 5 };
    for (const [encoding, body] of Object.entries({
      br: zlib.brotliCompressSync(spaces, { params }),
      gzip: zlib.gzipSync(spaces),
      deflate: zlib.deflateSync(spaces),
    })) {
      const headers = { "content-encoding": encoding };
      const send = () => call(server, "POST /auth/login", { body, headers });
      for (const reply of await hundred(send))
        assertRefused(reply, 415, "bad_request", /uncompressed/);
    }
    await assertPeakBelow(300, server);
  });

  test("the web app is compressed once for all who ask", async (t) => {
    const WEB_DIR = await newFolder(t);
    await mkdir(path.join(WEB_DIR, "_expo"), { recursive: true });
    const script = randomBytes(2 * 1024 * 1024).toString("hex");
    await writeFile(path.join(WEB_DIR, "_expo/app-0a1b.js"), script);
    const server = await measuredServer(t, { WEB_DIR });
    const headers = { "accept-encoding": "br" };
    await hundred((_, count) =>
      askAndStall(t, `${server.url}/_expo/app-0a1b.js?${count}`, headers),
    );
    const { body } = await call(server, "GET /_expo/app-0a1b.js");
    assert.equal(body.toString(), script);
    await assertPeakBelow(300, server);
  });

  test("an account's pulls of the largest pages wait their turn, and hold up no other account", async (t) => {
    const server = await measuredServer(t);
    const [device, other] = [await signUp(server), await signUp(server)];
    const text = () => randomBytes(LIMITS.longText / 2).toString("hex");
    for (let count = 0; count < 3; count++)
      await device.save(
        ...Array.from({ length: 80 }, () =>
          create("Activity", { text: text() }),
        ),
      );
    const headers = { "accept-encoding": "br" };
    const pull = async () =>
      (await device.call("GET /sync/pull", { headers })).status;
    const pulls = hundred(pull);
    assert.equal((await other.pull()).status, 200);
    assert.deepEqual(new Set(await pulls), new Set([200]));
    await assertPeakBelow(500, server);
  });
});

test("failed sign-ins are limited also when each names another address", async (t) => {
  const server = await ownServer(t, { LIMIT_FAILED_SIGN_INS: "1" });
  for (let count = 0; count < 10; count++)
    assert.equal((await signIn(server, newEmail())).status, 401);
  assertRefused(await signIn(server, newEmail()), 429, "rate_limited");
});

test("a small picture that would take gigabytes to shrink gets no thumbnail", async (t) => {
  const device = await signUp(await ownServer(t));
  const blank = (width, height) =>
    sharp({ create: { width, height, channels: 3, background: "white" } });
  for (const picture of [
    blank(900_000, 2).png(),
    blank(4000, 4000).jpeg({ progressive: true }),
  ]) {
    const { id } = (await device.upload(await picture.toBuffer())).body;
    const reply = await device.call(`GET /media/${id}/thumbnail`);
    assertRefused(reply, 415, "no_thumbnail");
  }
});
