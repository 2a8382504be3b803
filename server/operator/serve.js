import { existsSync } from "node:fs";
import { format } from "node:util";
import { indexFile } from "../geocoding/addressIndex.js";
import { createLog } from "../log.js";
import { startServer } from "../startServer.js";

const TOWNS_ONLY =
  "Maps show towns only. For house numbers, run `import-addresses FILE`: see docs/addresses.md.";

export async function serve(settings) {
  // Sequelize warns on the console whatever its settings, and the log must stay JSON.
  const log = createLog(settings.logLevel);
  console.warn = (...parts) => log.warn(format(...parts));

  // A repeated signal changes nothing: npm passes on the one that the terminal has already sent.
  const stopRequested = new Promise((resolve) => {
    process.on("SIGINT", resolve);
    process.on("SIGTERM", resolve);
  });

  const server = await startServer(settings).catch((error) => {
    if (error.code !== "EADDRINUSE") throw error;
    throw new Error(`Port ${settings.port} is taken. Set PORT to another one.`);
  });
  // One name throughout the docs and here, since a browser keeps its data by the address it opened.
  const url = server.url.replace("//127.0.0.1:", "//localhost:");
  console.log(`Acquisition CRM is running at ${url}`);
  if (!settings.geocoderUrl && !existsSync(indexFile(settings.dataDir)))
    console.log(TOWNS_ONLY);

  await stopRequested;
  await server.close();
}
