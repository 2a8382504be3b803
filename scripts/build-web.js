// Builds the web app into app/dist unless it is up to date.
import { readdirSync } from "node:fs";
import { EXPO_CLI, QUIET_EXPO, fromRoot, run } from "./support/run.js";
import { whenChanged } from "./support/whenChanged.js";

const inApp = readdirSync(fromRoot("app")).filter((name) =>
  /^(assets|public|src|.+\.(c?js|json))$/.test(name),
);
const sources = [
  "package-lock.json",
  "core/src",
  "scripts/support/serviceWorker.js",
  "server/app.js",
  ...inApp.map((name) => `app/${name}`),
];

await whenChanged({ sources, stamp: "app/dist/.built" }, async () => {
  console.log("Building the web app…");
  run(process.execPath, [EXPO_CLI, "export", "--platform", "web"], {
    cwd: fromRoot("app"),
    env: QUIET_EXPO,
  });
  // Only now, since a start with nothing to build need not load Workbox.
  const { writeServiceWorker } = await import("./support/serviceWorker.js");
  await writeServiceWorker(fromRoot("app/dist"));
});
