import path from "node:path";
import express from "express";
import { compressedOnce } from "./compressedOnce.js";
import { notFound } from "./errors.js";

// Expo puts a hash of the content in the name of every file under these folders.
const HASHED_FILE = /^\/(_expo|assets)\//;

const cacheControlFor = (urlPath) =>
  HASHED_FILE.test(urlPath)
    ? "public, max-age=31536000, immutable"
    : "no-cache";

const setHeaders = (response) =>
  response.set("Cache-Control", cacheControlFor(response.req.path));

/** Serves the web build, and its index page for the app's own addresses. */
export function webApp(webDir) {
  const router = express.Router();
  router.get("/{*file}", compressedOnce(webDir, setHeaders));
  router.use(express.static(webDir, { redirect: false, setHeaders }));

  router.get("/{*page}", (request, response, next) => {
    if (path.extname(request.path) || HASHED_FILE.test(request.path))
      return next();
    const headers = { "Cache-Control": "no-cache" };
    response.sendFile("index.html", { root: webDir, headers }, (error) => {
      if (error?.code === "ENOENT")
        next(notFound("The web app is not built. `npm start` builds it."));
      else if (error && !response.headersSent) next(error);
    });
  });
  return router;
}
