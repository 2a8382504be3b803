import { finished } from "node:stream/promises";
import { z } from "zod";
import { parse } from "../http/errors.js";
import { fewAtOnce } from "../http/fewAtOnce.js";
import { accountArchive, archiveBytes } from "./archive.js";

const querySchema = z.object({
  language: z.enum(["en", "de"], "Must be en or de").default("en"),
});

export function exportRoutes(router, services) {
  const { sessions, limits } = services;
  const guards = [
    sessions.signedIn,
    limits.downloads,
    fewAtOnce(2, ({ user }) => user.id),
  ];

  router.get("/account/export/size", guards, async (request, response) => {
    response.json({ bytes: await archiveBytes(services.db, request.user) });
  });

  router.get("/account/export", guards, async (request, response) => {
    const { language } = parse(querySchema, request.query);
    response.attachment("export.zip");
    const archive = accountArchive(services, request.user, language);
    response.on("close", () => archive.destroy());
    archive.pipe(response);
    // A failure cuts the connection, so that no client takes a part for the whole.
    await finished(archive).catch((error) => {
      if (error.code !== "ERR_STREAM_PREMATURE_CLOSE") throw error;
    });
  });
}
