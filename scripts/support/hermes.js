// Runs code in Hermes, bundled by the app's own Metro and Babel setup.
import { spawnSync } from "node:child_process";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import Metro from "@expo/metro/metro/index.js";
import appConfig from "../../app/metro.config.cjs";
import { fromRoot } from "./run.js";

const FOR_NODE_MODULES = {
  "node:assert/strict": fromRoot("app/test/hermes/support/assert.js"),
  "node:fs": fromRoot("app/test/hermes/support/fs.js"),
  "node:test": fromRoot("app/test/hermes/support/test.js"),
};
const BINARY = {
  darwin: "osx-bin/hermes",
  linux: "linux64-bin/hermes",
  win32: "win64-bin/hermes.exe",
}[process.platform];

async function bundle(entry) {
  const config = await appConfig();
  const { resolveRequest } = config.resolver;
  config.resolver.resolveRequest = (context, name, platform) =>
    resolveRequest(context, FOR_NODE_MODULES[name] ?? name, platform);
  config.reporter = { update() {} };
  // React Native's own start needs a phone.
  config.serializer.getModulesRunBeforeMainModule = () => [];
  const options = { entry, platform: "android", minify: false };
  return (await Metro.runBuild(config, options)).code;
}

/**
 * Gives what `entry` has printed. That file lies under app/ or core/, first imports
 * app/test/hermes/support/phoneGlobals, and finds `given` in the global `GIVEN`.
 */
export async function runInHermes(entry, given) {
  const code = `var GIVEN = ${JSON.stringify(given)};${await bundle(entry)}`;
  const scratch = mkdtempSync(path.join(tmpdir(), "crm-hermes-"));
  const script = path.join(scratch, "bundle.js");
  writeFileSync(script, code);
  const { stdout, error } = spawnSync(
    fromRoot(`node_modules/hermes-engine-cli/${BINARY}`),
    ["-w", script],
    { stdio: ["ignore", "pipe", "inherit"], maxBuffer: Infinity },
  );
  rmSync(scratch, { recursive: true });
  if (error) throw error;
  return stdout.toString();
}
