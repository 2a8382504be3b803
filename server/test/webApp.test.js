import assert from "node:assert/strict";
import { once } from "node:events";
import { mkdir, writeFile } from "node:fs/promises";
import http from "node:http";
import path from "node:path";
import { test } from "node:test";
import { assertRefused, call } from "./support/api.js";
import { ownServer } from "./support/backend.js";
import { makeTempDir, removeDir } from "./support/testServer.js";

const BUILD = {
  "index.html": "<!doctype html><title>The app</title>",
  "_expo/static/js/web/index-0a1b.js": "console.log(1);\n".repeat(500),
  "assets/sqlite-0a1b.wasm": "\0asm",
};

async function serverWith(t, files) {
  const parent = await makeTempDir();
  t.after(() => removeDir(parent));
  // Installed packages often live under a hidden folder.
  const WEB_DIR = path.join(parent, ".hidden", "dist");
  for (const [name, content] of Object.entries(files)) {
    await mkdir(path.dirname(path.join(WEB_DIR, name)), { recursive: true });
    await writeFile(path.join(WEB_DIR, name), content);
  }
  return ownServer(t, { WEB_DIR });
}

test("the app's own addresses get its page, which is checked on every load", async (t) => {
  const server = await serverWith(t, BUILD);
  for (const page of ["/", "/board", "/properties/1/units?x=1.5", "/uploads"]) {
    const { body, headers } = await call(server, `GET ${page}`);
    assert.equal(body.toString(), BUILD["index.html"]);
    assert.equal(headers.get("cache-control"), "no-cache");
  }
});

test("hashed files are compressed and cached for good, with their own type", async (t) => {
  const server = await serverWith(t, BUILD);
  const script = await call(server, "GET /_expo/static/js/web/index-0a1b.js");
  assert.match(script.headers.get("content-encoding"), /^(br|gzip)$/);
  assert.match(script.headers.get("cache-control"), /immutable/);
  const wasm = await call(server, "GET /assets/sqlite-0a1b.wasm");
  assert.equal(wasm.headers.get("content-type"), "application/wasm");
});

test("no path leads out of the web build", async (t) => {
  const server = await serverWith(t, { ...BUILD, "../outside.js": "secret" });
  const { port } = new URL(server.url);
  for (const spelling of ["/../outside.js", "/_expo/%2e%2e/../outside.js"]) {
    // fetch would tidy the path before sending it.
    const headers = { "accept-encoding": "gzip" };
    const request = http.get({
      host: "127.0.0.1",
      port,
      path: spelling,
      headers,
    });
    const [response] = await once(request, "response");
    assert.equal(response.resume().statusCode, 404);
  }
});

test("a missing file or API path is a 404, never the page", async (t) => {
  const server = await serverWith(t, BUILD);
  for (const route of [
    "GET /_expo/gone.js",
    "GET /sync/other",
    "GET /media",
    "POST /board",
  ])
    assertRefused(await call(server, route), 404, "not_found");
});

test("without a web build the API works and the page says how to build it", async (t) => {
  const server = await serverWith(t, {});
  assert.deepEqual((await call(server, "GET /health")).body, { ok: true });
  assertRefused(await call(server, "GET /"), 404, "not_found", /npm start/);
});

test("the page may run only its own scripts, and may talk to any server over plain HTTP", async (t) => {
  const { headers } = await call(await serverWith(t, BUILD), "GET /");
  const policy = headers.get("content-security-policy").split(";");
  assert.ok(policy.includes("script-src 'self' 'wasm-unsafe-eval'"));
  assert.ok(policy.includes("connect-src 'self' http: https: blob: data:"));
  assert.ok(!policy.includes("upgrade-insecure-requests"));
  assert.equal(headers.get("cross-origin-opener-policy"), null);
});

test("an app from another origin may send its token and mark, and read Retry-After", async (t) => {
  const server = await serverWith(t, {});
  const origin = "http://localhost:8081";
  const preflight = await call(server, "OPTIONS /sync/push", {
    headers: {
      origin,
      "access-control-request-method": "POST",
      "access-control-request-headers": "authorization,x-sync-mark",
    },
  });
  assert.equal(
    preflight.headers.get("access-control-allow-headers"),
    "authorization,x-sync-mark",
  );
  const { headers } = await call(server, "GET /sync/pull", {
    headers: { origin },
  });
  assert.equal(headers.get("access-control-allow-origin"), "*");
  assert.match(headers.get("access-control-expose-headers"), /Retry-After/);
});
