export function healthRoutes(router, { db }) {
  router.get("/health", async (_request, response) => {
    await db.select("SELECT $one", { one: 1 });
    response.json({ ok: true });
  });
}
