// The building blocks of the schemas. Their messages appear beside form fields; those that only
// a program can cause stay in English.
import { z } from "zod";
import { LIMITS } from "../limits.js";
import { i18n } from "../text/language.js";

export const required = () => i18n.t("Required");

const missingOr = (message) => ({
  error: ({ input }) => (input == null ? required() : message()),
});

export const id = z
  .string(missingOr(() => "Must be an id"))
  .regex(
    /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/,
    "Must be a lower-case UUID",
  );

/** One fixed width, so that times compare as text. */
export const instant = z.iso.datetime({
  precision: 3,
  ...missingOr(() => "Must be a UTC time with milliseconds"),
});

export const calendarDate = z.iso.date(
  missingOr(() => i18n.t("Must be a date")),
);

export const text = (max) =>
  z
    .string(missingOr(() => "Must be text"))
    // Stops here, so that no pattern is ever run over megabytes.
    .max(max, {
      error: () => i18n.t("At most {max} characters", { max }),
      abort: true,
    });

export const filledText = (max) => text(max).regex(/\S/, { error: required });

export const email = text(LIMITS.shortText).regex(
  /^[^\s\0@,;<>]+@[^\s\0@,;<>]+\.[^\s\0@,;<>]+$/,
  { error: () => i18n.t("Enter an address like name@example.com") },
);

export const oneOf = (values) =>
  z.enum(
    values,
    missingOr(() => `Must be one of ${values.join(", ")}`),
  );

export const between = (min, max) =>
  z
    .number(missingOr(() => "Must be a number"))
    .min(min, { error: () => i18n.t("Must be at least {min}", { min }) })
    .max(max, { error: () => i18n.t("Must be at most {max}", { max }) });

export const wholeBetween = (min, max) =>
  between(min, max).refine(Number.isInteger, {
    error: () => i18n.t("Must be a whole number"),
  });

export const amount = between(0, LIMITS.money);

export const rent = amount.refine(
  (value) => Number(value.toFixed(2)) === value,
  { error: () => i18n.t("At most two decimals") },
);

export const percent = between(0, 100);

/** `{ field: message }` for a failed parse, with each field's first problem. */
export function fieldErrors(zodError) {
  const problems = zodError.issues.flatMap((issue) =>
    issue.code === "unrecognized_keys"
      ? issue.keys.map((key) => [
          [...issue.path, key].join("."),
          "Unknown field",
        ])
      : [[issue.path.join("."), issue.message]],
  );
  return Object.fromEntries(problems.reverse());
}
