import path from "node:path";
import { generateSW } from "workbox-build";
import { API_PATH } from "../../server/app.js";

/** Writes the service worker for a web build. It stores that build's files, and nothing else. */
export async function writeServiceWorker(folder) {
  const { warnings } = await generateSW({
    globDirectory: folder,
    globPatterns: ["**/*"],
    // The default would leave out the libraries' assets, such as SQLite.
    globIgnores: ["metadata.json", "take-over.js"],
    maximumFileSizeToCacheInBytes: 20_000_000,
    dontCacheBustURLsMatching: /^(_expo|assets)\//,
    navigateFallback: "/index.html",
    navigateFallbackDenylist: [API_PATH],
    importScripts: ["take-over.js"],
    clientsClaim: true,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    swDest: path.join(folder, "service-worker.js"),
  });
  if (warnings.length > 0) throw new Error(warnings.join("\n"));
}
