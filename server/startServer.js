import { createSessions } from "./accounts/sessions.js";
import { createApp } from "./app.js";
import { createClosers } from "./closing.js";
import { openDatabase } from "./database/index.js";
import { sharedSecret } from "./database/secrets.js";
import { isUnfinished, UNFINISHED_RESTORE } from "./database/unfinished.js";
import { createGeocoder } from "./geocoding/index.js";
import { listen } from "./http/listen.js";
import { createRateLimits } from "./http/rateLimits.js";
import { createLog } from "./log.js";
import { createMaps } from "./maps/index.js";
import { createCleanupWorker } from "./media/cleanup.js";
import { openScratch } from "./media/scratch.js";
import { openStorage } from "./media/storage/index.js";
import { createRoom } from "./room/index.js";
import { lockDataDir } from "./room/lock.js";
import { createErasureWorker } from "./sync/erasureWorker.js";
import { SECOND } from "./time.js";
import { openTranscriber } from "./transcripts/transcriber.js";
import { createTranscriptionWorker } from "./transcripts/worker.js";

async function openServices(services, standIns, keep) {
  const { settings, log } = services;

  keep(await lockDataDir(settings.dataDir));
  services.db = keep(await openDatabase(settings));
  if (await isUnfinished(services.db)) throw new Error(UNFINISHED_RESTORE);
  services.room = keep(createRoom(services));
  services.storage = keep(await openStorage(settings));
  if (settings.databaseUrl && !settings.s3)
    log.warn("Files stay on this machine's disk. Several machines need S3_*.");
  services.scratch = await openScratch(settings.dataDir);
  services.sessions = await createSessions(services);
  services.limits = keep(createRateLimits(settings.rateLimits));

  const { dataDir, geocoderUrl, tileUrl, streetViewUrl } = settings;
  const secret = await sharedSecret(services.db, "maps");
  const { hasSpare } = services.room;
  services.maps = createMaps({
    tileUrl,
    streetViewUrl,
    secret,
    dataDir,
    log,
    hasSpare,
  });
  services.geocoder = keep(createGeocoder({ dataDir, geocoderUrl, log }));

  const transcriber = keep(
    standIns.transcriber ?? (await openTranscriber(settings.speech, log)),
  );
  if (settings.speech.mode === "on" && transcriber.unavailableReason)
    log.warn(transcriber.unavailableReason);
  services.transcription = keep(
    createTranscriptionWorker(services, transcriber),
  );
  services.erasure = keep(createErasureWorker(services));
  services.cleanup = keep(createCleanupWorker(services));
}

/**
 * Starts the API, the web app and the workers, and gives `{ url, close }`. Closing lets requests in
 * flight finish for `graceMs`. Tests may pass their own `transcriber`, clock (`now`) or `logStream`.
 */
export async function startServer(settings, options = {}) {
  const { now = Date.now, logStream, graceMs = 25 * SECOND } = options;
  const log = createLog(settings.logLevel, logStream);
  const services = { settings, log, now };

  const { keep, close } = createClosers();

  try {
    await openServices(services, options, keep);
    const listener = await listen(createApp(services), settings);
    keep({ close: () => listener.close(graceMs) });

    await services.room.start();
    await services.scratch.removeLeftovers();
    services.erasure.start();
    services.cleanup.start();
    if (settings.speech.mode !== "elsewhere") services.transcription.start();
    return { url: listener.url, close };
  } catch (error) {
    await close();
    throw error;
  }
}
