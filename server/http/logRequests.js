// The path only: a query may hold a position.
export const logRequests = (log) => (request, response, next) => {
  const { method, path } = request;
  const start = performance.now();
  response.on("close", () => {
    const ms = Math.round(performance.now() - start);
    log.debug({ method, path, status: response.statusCode, ms }, "Request");
  });
  next();
};
