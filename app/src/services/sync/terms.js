// An older server would refuse or drop what it does not know, so nothing is exchanged with one.
// Each reply names the server's format, and its terms are asked for only when that has changed.
import { FORMAT, TERMS, formatOf } from "@acquisition-crm/core";
import { ApiError } from "../api/ApiError.js";

const outdated = () =>
  new ApiError("server_outdated", "The server is older than this app.");

/** Compares this app's terms with the server's, unless it has done so for these two releases. */
export async function agreeOnTerms({ client, cursor, outbox }) {
  if (cursor.get().formats?.app === FORMAT) return;

  const terms = await client.terms().catch((error) => {
    // Release 0.2.1 has no such address.
    throw error.code === "not_found" ? outdated() : error;
  });
  const known = new Set(terms);
  if (!TERMS.every((term) => known.has(term))) throw outdated();

  await outbox.retryAll();
  await cursor.update({
    formats: { app: FORMAT, server: formatOf(terms) },
    serverIsNewer: known.size > TERMS.length,
  });
}

/** Passes on a reply from the server that was agreed with, and rejects one from any other. */
export async function inAgreedFormat({ cursor }, reply) {
  if (reply.format === cursor.get().formats?.server) return reply;
  await cursor.update({ formats: undefined });
  throw new ApiError("format_changed", "The server's release has changed.");
}
