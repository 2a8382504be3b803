// The client interface. A transport carries its requests: HTTP, or the in-memory fake.
// `transport({ method, path, query, json, headers })` gives `{ status, headers, body }`.
import { exportCalls } from "./exportCalls.js";
import { fileCalls } from "./fileCalls.js";
import { REPLIES, readReply, unexpectedReply } from "./replies.js";
import { createSignedCalls } from "./signedCalls.js";

const markHeader = (mark) =>
  mark == null ? {} : { "x-sync-mark": String(mark) };

/** Every method rejects with an ApiError. The first five need no `credentials`. */
export function createClient({ transport, credentials }) {
  const call = createSignedCalls({ transport, credentials });
  const post = async (path, json, schema) =>
    readReply(await transport({ method: "POST", path, json }), schema);

  return {
    register: (form) => post("/auth/register", form, REPLIES.tokens),
    login: (form) => post("/auth/login", form, REPLIES.tokens),
    logout: (refreshToken) => post("/auth/logout", { refreshToken }),
    fateOfAccount: (token) => post("/auth/deleted", { token }, REPLIES.fate),

    /** Resolves if one of our servers answers, whatever it says of its health. */
    async identify() {
      const { status, body } = await transport({
        method: "GET",
        path: "/health",
      });
      if (typeof body?.ok !== "boolean") throw unexpectedReply(status);
    },

    deleteAccount: () => call({ method: "DELETE", path: "/account" }),

    changePassword: (json) =>
      call({ method: "POST", path: "/account/password", json }),

    terms: async () =>
      (await call({ method: "GET", path: "/sync/terms" }, REPLIES.terms)).terms,

    async push(ops, mark, since) {
      const request = {
        method: "POST",
        path: "/sync/push",
        json: { ops, since },
        headers: markHeader(mark),
      };
      const reply = await call(request, REPLIES.push);
      if (ops.some((op, index) => reply.results[index]?.id !== op.id))
        throw unexpectedReply(200);
      return reply;
    },

    pull: ({ since, limit, mark }) =>
      call(
        {
          method: "GET",
          path: "/sync/pull",
          query: { since, limit },
          headers: markHeader(mark),
        },
        REPLIES.pull,
      ),

    geocode: (address) =>
      call(
        { method: "POST", path: "/geocode", json: address },
        REPLIES.position,
      ),

    mapLinks: ({ lat, lng }) =>
      call({ method: "GET", path: "/map", query: { lat, lng } }, REPLIES.map),

    ...fileCalls(call),
    ...exportCalls(call),

    transcribe: (mediaId) =>
      call(
        { method: "POST", path: `/media/${mediaId}/transcribe` },
        REPLIES.transcript,
      ),

    transcript: (mediaId) =>
      call(
        { method: "GET", path: `/media/${mediaId}/transcript` },
        REPLIES.transcript,
      ),
  };
}
