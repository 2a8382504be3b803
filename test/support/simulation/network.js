import { networkError } from "../../../app/src/services/api/ApiError.js";

const FAULT_WEIGHTS = {
  "act before the request arrives": 4,
  "act before the reply arrives": 5,
  "lost request": 1,
  "late request": 1,
  "lost reply": 2,
  "login page": 1,
  413: 4,
  429: 1,
  "5xx before the work": 1,
  "5xx after the work": 1,
};

const page = (status) => ({ status, headers: {}, body: "<html>…</html>" });

/** What lies between the phones and the server. `meanwhile` runs while a request is under way. */
export function createNetwork(world, { meanwhile, afterPush }) {
  const { random, server } = world;
  const late = [];
  // From a request in five that meets a fault, to every other one.
  const weather = { ...FAULT_WEIGHTS, fine: random.pick([20, 40, 80]) };

  const FAULTS = {
    async "act before the request arrives"(deliver, phone) {
      await meanwhile(phone);
      return deliver();
    },
    async "act before the reply arrives"(deliver, phone) {
      const reply = await deliver();
      await meanwhile(phone);
      return reply;
    },
    "lost request": () => Promise.reject(networkError()),
    "late request"(deliver) {
      late.push(deliver);
      throw networkError();
    },
    "lost reply": (deliver) => deliver().then(FAULTS["lost request"]),
    "login page": () => page(random.pick([200, 302, 401, 511])),
    413: () => page(413),
    429: () => ({ ...page(429), headers: { "retry-after": "5" } }),
    "5xx before the work": () => page(random.pick([500, 502, 503])),
    "5xx after the work": (deliver) => deliver().then(() => page(504)),
  };

  const network = {
    healed: false,

    async carry(request, phone) {
      const pass = (sent) =>
        server.transport(sent).finally(() => sent.json?.ops && afterPush());
      if (network.healed) return pass(request);
      // Short pages, so that faults also fall between the pages of one pull.
      const query = request.query && {
        ...request.query,
        limit: random.pick([2, 5, 500]),
      };
      async function deliver() {
        const reply = await pass({ ...request, query });
        if (reply.status >= 400) world.note(String(reply.status), phone.name);
        if (reply.body?.results?.some(({ status }) => status === 410))
          world.note("work meets an erasure", phone.name);
        return reply;
      }

      const fault = random.weighted(weather);
      if (fault === "fine" || (fault === "413" && !request.json?.ops))
        return deliver();
      world.note(fault, `${phone.name} ${request.path}`);
      return FAULTS[fault](deliver, phone);
    },

    /** A request that its sender has long given up on reaches the server. */
    deliverLate: () => late.shift()?.(),
  };
  return network;
}
