import { constants as zlib } from "node:zlib";
import compression from "compression";
import express from "express";
import { accountRoutes } from "./accounts/routes.js";
import { exportRoutes } from "./export/routes.js";
import { healthRoutes } from "./health/routes.js";
import { answerErrors, notFound } from "./http/errors.js";
import { logRequests } from "./http/logRequests.js";
import { securityHeaders } from "./http/securityHeaders.js";
import { webApp } from "./http/webApp.js";
import { mediaRoutes } from "./media/routes.js";
import { placeRoutes } from "./places/routes.js";
import { syncRoutes } from "./sync/routes.js";
import { transcriptRoutes } from "./transcripts/routes.js";

export const API_PATH = /^\/(account|auth|geocode|health|map|media|sync)(\/|$)/;

// Records repeat so much that the fastest level already shrinks a page tenfold.
const quickCompression = compression({
  level: 1,
  brotli: { params: { [zlib.BROTLI_PARAM_QUALITY]: 1 } },
});

/** Every route of the API. */
export function apiRoutes(services) {
  const router = express.Router();
  for (const addRoutes of [
    healthRoutes,
    accountRoutes,
    exportRoutes,
    syncRoutes,
    mediaRoutes,
    transcriptRoutes,
    placeRoutes,
  ])
    addRoutes(router, services);
  return router;
}

export function createApp(services) {
  const { settings, log } = services;
  const api = express.Router().use(quickCompression, apiRoutes(services));
  const web = webApp(settings.webDir);

  const app = express();
  app.set("trust proxy", settings.trustProxy);
  app.disable("etag");
  if (log.isLevelEnabled("debug")) app.use(logRequests(log));
  app.use(securityHeaders);
  app.use((request, response, next) => {
    if (!API_PATH.test(request.path)) return web(request, response, next);
    response.set("Cache-Control", "no-store");
    api(request, response, next);
  });
  app.use(() => {
    throw notFound();
  });
  app.use(answerErrors(log, services.room.noteFailure));
  return app;
}
