import { DISK_PROBLEMS } from "../http/diskProblems.js";

export function healthRoutes(router, { db, room }) {
  router.get("/health", async (_request, response) => {
    await db.select("SELECT $one", { one: 1 });
    const code = await room.problem();
    const error = code ? { code, message: DISK_PROBLEMS[code] } : undefined;
    response.status(error ? 503 : 200).json({ ok: !error, error });
  });
}
