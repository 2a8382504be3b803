import { existsSync } from "node:fs";
import path from "node:path";

function findChromium() {
  const candidates = process.env.PATH.split(path.delimiter).flatMap((folder) =>
    ["chromium", "chromium-browser", "google-chrome"].map((name) =>
      path.join(folder, name),
    ),
  );
  const found =
    process.env.CHROMIUM ?? candidates.find((file) => existsSync(file));
  if (!found) throw new Error("Install Chromium, or set CHROMIUM to its path.");
  return found;
}

export const launchOptions = (...args) => ({
  executablePath: findChromium(),
  args: [
    "--disable-quic",
    // The product must call no other host, and the browser's own services neither.
    "--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1, EXCLUDE localhost",
    "--use-fake-device-for-media-stream",
    ...args,
  ],
});

export const PHONE = {
  viewport: { width: 390, height: 844 },
  deviceScaleFactor: 2,
  isMobile: true,
  hasTouch: true,
  locale: "en-IE",
  // Or each test would first download the whole build. offlineStart.spec.js allows them.
  serviceWorkers: "block",
  timezoneId: "Europe/Berlin",
};
