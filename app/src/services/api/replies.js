// What each reply must look like. A Wi-Fi login page answers 200 too.
import { z } from "zod";
import { ApiError } from "./ApiError.js";

const isRecord = (record) =>
  typeof record?.entity === "string" &&
  typeof record.id === "string" &&
  typeof record.updatedAt === "string" &&
  record.changedAt?.constructor === Object;

const mark = z.union([z.string(), z.number()]).nullish();
const webUrl = z.string().regex(/^https?:\/\//);

export const REPLIES = {
  tokens: z.object({
    token: z.string(),
    refreshToken: z.string(),
    user: z.object({
      id: z.string(),
      email: z.string(),
      createdAt: z.string(),
    }),
  }),
  fate: z.object({ deleted: z.boolean(), missing: z.boolean().optional() }),
  terms: z.object({ terms: z.array(z.string()) }),
  push: z.object({
    results: z.array(
      z.object({
        id: z.string().nullish(),
        status: z.number(),
        deleted: z.boolean().optional(),
        error: z.looseObject({ message: z.string() }).optional(),
      }),
    ),
    mark,
    format: z.string().optional(),
    echo: z.object({ since: z.string(), nextSince: z.string() }).optional(),
  }),
  pull: z.object({
    records: z.array(z.custom(isRecord)),
    nextSince: z.string(),
    hasMore: z.boolean(),
    mark,
    format: z.string().optional(),
  }),
  position: z.object({
    lat: z.number(),
    lng: z.number(),
    placeId: z.string(),
    placeName: z.string(),
    precision: z.enum(["house", "street", "postcode", "town"]),
    state: z.string().optional(),
  }),
  map: z.object({ staticMapUrl: webUrl.nullable(), streetViewUrl: webUrl }),
  upload: z.object({
    id: z.string(),
    remoteKey: z.string(),
    size: z.number(),
    sha256: z.string(),
  }),
  received: z.object({ received: z.number() }),
  bytes: z.custom(ArrayBuffer.isView),
  transcript: z.object({
    state: z.enum(["none", "pending", "done", "failed"]),
    text: z.string().nullable(),
  }),
};

const refusalSchema = z.object({
  error: z.object({
    code: z.string(),
    message: z.string(),
    fields: z.record(z.string(), z.string()).optional(),
  }),
});

/** A body's JSON, or its text where it is something else. */
export function jsonOrText(text) {
  try {
    return JSON.parse(text);
  } catch {
    return text;
  }
}

export function unexpectedReply(status) {
  const message =
    status >= 400
      ? `The server answered with error ${status}.`
      : "Something other than your server answered, perhaps a Wi-Fi login page.";
  return new ApiError("unexpected_reply", message, { status });
}

function refusalOf({ status, headers, body }) {
  const { code, message, fields } =
    refusalSchema.safeParse(body).data?.error ?? unexpectedReply(status);
  const retryAfterMs = Number(headers["retry-after"]) * 1000 || undefined;
  return new ApiError(code, message, { status, fields, retryAfterMs });
}

/** The checked body of a reply. Without a schema, the reply must be a 204. */
export function readReply(reply, schema) {
  if (reply.status < 200 || reply.status > 299) throw refusalOf(reply);
  if (!schema && reply.status === 204) return undefined;

  const body = schema?.safeParse(reply.body);
  if (!body?.success) throw unexpectedReply(reply.status);
  return body.data;
}
