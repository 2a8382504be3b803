import { createHash, randomUUID } from "node:crypto";
import fs from "node:fs/promises";
import path from "node:path";
import axios from "axios";
import pLimit from "p-limit";
import sharp from "sharp";
import { DAY } from "../time.js";
import { TilesUnavailable } from "./errors.js";

// OpenStreetMap's tile policy asks for a week's cache and a User-Agent that names the app.
const FRESH_MS = 7 * DAY;
const USER_AGENT = "acquisition-crm (static map of a self-hosted CRM)";
const DOWNLOADS_AT_ONCE = 4;
const LARGEST_TILE = 2 * 1024 * 1024;
const MOST_PIXELS = 1024 * 1024;
const TIMEOUT_MS = 10_000;

/** Tiles from the provider, kept on disk. Beyond about `maxTiles`, the oldest go. */
export function createTileCache({
  tileUrl,
  dataDir,
  log,
  hasSpare = () => true,
  maxTiles = 10_000,
}) {
  const folder = path.join(dataDir, "tiles");
  const inTurn = pLimit(DOWNLOADS_AT_ONCE);
  const underWay = new Map();
  const trimEvery = Math.ceil(maxTiles / 20);
  let stored = 0;

  async function download(url) {
    // The time in the queue counts, so a silent provider cannot pile requests up.
    const signal = AbortSignal.timeout(TIMEOUT_MS);
    const { data: image, headers } = await inTurn(() =>
      axios.get(url, {
        headers: { "User-Agent": USER_AGENT, Accept: "image/*" },
        responseType: "arraybuffer",
        maxContentLength: LARGEST_TILE,
        proxy: false,
        signal,
      }),
    );
    // OpenStreetMap refuses with status 200 and a picture that says so.
    if (headers.has("x-blocked"))
      throw new Error(`Blocked: ${headers.get("x-blocked")}`);
    // Decoding keeps an error page or a cut-off picture out of the cache.
    await sharp(image, { limitInputPixels: MOST_PIXELS }).raw().toBuffer();
    return image;
  }

  async function trim() {
    const names = await fs.readdir(folder);
    if (names.length <= maxTiles) return;
    const files = [];
    for (const name of names) {
      const file = path.join(folder, name);
      files.push({ file, time: await storedAt(file) });
    }
    files.sort((a, b) => b.time - a.time);
    for (const { file } of files.slice(maxTiles))
      await fs.rm(file, { force: true });
  }

  async function store(file, image) {
    if (!hasSpare()) return;
    const draft = `${file}.${randomUUID()}`;
    await fs.mkdir(folder, { recursive: true });
    await fs.writeFile(draft, image, { flush: true });
    await fs.rename(draft, file);
    if (stored++ % trimEvery === 0) await trim();
  }

  async function load(url) {
    const name = createHash("sha256").update(url).digest("hex");
    const file = path.join(folder, name);
    const cached = await fs.readFile(file).catch(() => null);
    if (cached && Date.now() - (await storedAt(file)) < FRESH_MS) return cached;
    try {
      const image = await download(url);
      await store(file, image).catch((err) =>
        log.warn({ err }, "Could not cache a map tile"),
      );
      return image;
    } catch (cause) {
      // The whole error would put the URL, and a key in it, in the log.
      log.warn({ reason: cause.message }, "MAP_TILE_URL gave no tile");
      if (cached) return cached;
      throw new TilesUnavailable("The map provider gave no tile", { cause });
    }
  }

  return {
    get(tile) {
      const url = tileUrl.replace(/\{([zxy])\}/g, (_, axis) => tile[axis]);
      if (!underWay.has(url))
        underWay.set(
          url,
          load(url).finally(() => underWay.delete(url)),
        );
      return underWay.get(url);
    },
  };
}

const storedAt = (file) =>
  fs.stat(file).then(
    (stats) => stats.mtimeMs,
    () => 0,
  );
