import path from "node:path";
import { fileURLToPath } from "node:url";
import { z } from "zod";
import { fieldErrors } from "#core";

const MB = 1024 * 1024;

const whole = (min, max = Number.MAX_SAFE_INTEGER) => {
  const message = `Must be a whole number from ${min}${max < 1e15 ? ` to ${max}` : ""}`;
  return z.coerce
    .number(message)
    .int(message)
    .min(min, message)
    .max(max, message);
};

const choice = (...values) =>
  z
    .string()
    .toLowerCase()
    .pipe(z.enum(values, `Must be one of ${values.join(", ")}`));

const webUrl = z.url({
  protocol: /^https?$/,
  error: "Must be an http or https URL",
});

const proxyAddress = z.union([
  z.ipv4(),
  z.ipv6(),
  z.cidrv4(),
  z.cidrv6(),
  z.literal("loopback"),
]);

const isTemplate = (value, ...placeholders) =>
  /^https?:\/\/[^/]/.test(value) &&
  placeholders.every((placeholder) => value.includes(placeholder));

const DATABASE_URL_FORM = /^(mysql|mariadb):\/\/[^/?#]+\/[^/?#]+(\?ssl=true)?$/;

const isWord = (value, word) => value?.toLowerCase() === word;

const environmentSchema = z.object({
  PORT: whole(0, 65535).default(3000),
  HOST: z.string().default("127.0.0.1"),
  DATA_DIR: z.string().default("data"),
  WEB_DIR: z
    .string()
    .default(fileURLToPath(new URL("../app/dist", import.meta.url))),
  LOG_LEVEL: choice("debug", "info", "warn", "error", "silent").default("info"),
  TRUST_PROXY: z
    .string()
    .transform((list) => list.split(/\s*,\s*/))
    .refine(
      (entries) =>
        entries.every((entry) => proxyAddress.safeParse(entry).success),
      'Must list addresses, subnets or "loopback", separated by commas',
    )
    .default(["loopback"]),
  REGISTRATION: choice("open", "closed").default("open"),
  ACCESS_TOKEN_SECONDS: whole(1, 86_400).default(3600),
  ACCOUNT_QUOTA_MB: whole(1).default(20_000),
  DISK_RESERVE_MB: whole(1).optional(),

  DATABASE_URL: z
    .string()
    .refine(
      (url) => DATABASE_URL_FORM.test(url) && URL.canParse(url),
      "Must be mysql://user:password@host/database, with ?ssl=true for TLS and a percent-encoded password",
    )
    .optional(),
  S3_BUCKET: z.string().optional(),
  S3_ENDPOINT: webUrl.optional(),
  S3_REGION: z.string().default("us-east-1"),
  S3_PREFIX: z.string().default(""),
  S3_ACCESS_KEY_ID: z.string().optional(),
  S3_SECRET_ACCESS_KEY: z.string().optional(),

  MAP_TILE_URL: z
    .string()
    .refine(
      (url) => isWord(url, "off") || isTemplate(url, "{z}", "{x}", "{y}"),
      'Must be "off" or a URL with {z}, {x} and {y}',
    )
    .default("https://tile.openstreetmap.org/{z}/{x}/{y}.png"),
  STREET_VIEW_URL: z
    .string()
    .refine(
      (url) => isTemplate(url, "{lat}", "{lng}"),
      "Must be a URL with {lat} and {lng}",
    )
    .default(
      "https://www.google.com/maps/@?api=1&map_action=pano&viewpoint={lat},{lng}",
    ),
  GEOCODER_URL: webUrl.optional(),
  SPEECH_MODEL: z.string().optional(),

  LIMIT_FAILED_SIGN_INS: whole(1).default(10),
  LIMIT_REGISTRATIONS: whole(1).default(30),
  LIMIT_SYNC_CALLS: whole(1).default(1200),
  LIMIT_UPLOADS: whole(1).default(600),
  LIMIT_DOWNLOADS: whole(1).default(3000),
  LIMIT_GEOCODINGS: whole(1).default(60),
});

export const SETTING_NAMES = Object.keys(environmentSchema.shape);

const S3_REQUIRED = ["S3_BUCKET", "S3_ACCESS_KEY_ID", "S3_SECRET_ACCESS_KEY"];

function problemsOf(given, parsed) {
  const problems = parsed.success ? {} : fieldErrors(parsed.error);
  // Half an S3 set-up must not fall back to one machine's disk unnoticed.
  if (Object.keys(given).some((name) => name.startsWith("S3_"))) {
    for (const name of S3_REQUIRED)
      if (!given[name]) problems[name] = "Required with the other S3 settings";
  }
  return Object.entries(problems).map(([name, text]) => `${name}: ${text}`);
}

function speechOf(model) {
  const mode = ["off", "elsewhere"].find((word) => isWord(model, word));
  return mode
    ? { mode }
    : { mode: "on", modelDir: model && path.resolve(model) };
}

/** Reads and checks the settings. A blank variable counts as unset. */
export function readSettings(environment) {
  const given = Object.fromEntries(
    SETTING_NAMES.map((name) => [
      name,
      String(environment[name] ?? "").trim(),
    ]).filter(([, value]) => value),
  );
  const parsed = environmentSchema.safeParse(given);
  const problems = problemsOf(given, parsed);
  if (problems.length > 0)
    throw new Error(`Check these settings:\n  ${problems.join("\n  ")}`);

  const env = parsed.data;
  return {
    port: env.PORT,
    host: env.HOST,
    dataDir: path.resolve(env.DATA_DIR),
    webDir: path.resolve(env.WEB_DIR),
    logLevel: env.LOG_LEVEL,
    trustProxy: env.TRUST_PROXY,
    registrationOpen: env.REGISTRATION === "open",
    accessTokenSeconds: env.ACCESS_TOKEN_SECONDS,
    quotaBytes: env.ACCOUNT_QUOTA_MB * MB,
    reserveBytes: env.DISK_RESERVE_MB && env.DISK_RESERVE_MB * MB,
    databaseUrl: env.DATABASE_URL,
    s3: env.S3_BUCKET && {
      bucket: env.S3_BUCKET,
      endpoint: env.S3_ENDPOINT,
      region: env.S3_REGION,
      prefix: env.S3_PREFIX,
      accessKeyId: env.S3_ACCESS_KEY_ID,
      secretAccessKey: env.S3_SECRET_ACCESS_KEY,
    },
    tileUrl: isWord(env.MAP_TILE_URL, "off") ? null : env.MAP_TILE_URL,
    streetViewUrl: env.STREET_VIEW_URL,
    geocoderUrl: env.GEOCODER_URL,
    speech: speechOf(env.SPEECH_MODEL),
    rateLimits: {
      failedSignIns: env.LIMIT_FAILED_SIGN_INS,
      registrations: env.LIMIT_REGISTRATIONS,
      syncCalls: env.LIMIT_SYNC_CALLS,
      uploads: env.LIMIT_UPLOADS,
      downloads: env.LIMIT_DOWNLOADS,
      geocodings: env.LIMIT_GEOCODINGS,
    },
  };
}
