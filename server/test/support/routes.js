import { apiRoutes } from "../../app.js";

const passAll = new Proxy(
  {},
  { get: () => (_request, _response, next) => next() },
);

/** Every route, like "GET /media/:id/file", read from the router so that none can be forgotten. */
export const ROUTES = apiRoutes({
  sessions: passAll,
  limits: passAll,
}).stack.flatMap(({ route }) =>
  Object.keys(route.methods).map(
    (method) => `${method.toUpperCase()} ${route.path}`,
  ),
);
