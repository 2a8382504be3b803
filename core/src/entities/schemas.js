import { z } from "zod";
import { LIMITS } from "../limits.js";
import { ENTITIES, declarationOf } from "./declarations.js";
import { email, fieldErrors, required, text } from "./fieldTypes.js";
import { i18n } from "../text/language.js";
import { bareEmail } from "../text/pasted.js";

// Every entity has these. sync/deletion.js explains them.
const DELETION_SHAPE = {
  deleted: z.boolean().optional(),
  deletedBy: z.enum(["owner", "undo", "reserved"]).nullish(),
  erased: z.boolean().optional(),
};

export const SCHEMAS = Object.fromEntries(
  ENTITIES.map((entity) => [
    entity,
    z.object({ ...declarationOf(entity).fields(), ...DELETION_SHAPE }),
  ]),
);

function problemsOf(schema, fields, latestYear) {
  const parsed = schema.safeParse(fields);
  const problems = parsed.success ? null : fieldErrors(parsed.error);
  if (fields.yearBuilt > latestYear || problems?.yearBuilt) {
    const yearBuilt = i18n.t("Must be a year from {earliest} to {latestYear}", {
      earliest: LIMITS.earliestYear,
      latestYear,
    });
    return { ...problems, yearBuilt };
  }
  return problems;
}

const thisYear = () => new Date().getFullYear();

/** `{ field: message }` for a whole record, or null when it is valid. */
export const validateRecord = (entity, fields, latestYear = thisYear()) =>
  problemsOf(SCHEMAS[entity], fields, latestYear);

const partialSchemas = {};

/** The same check for just the fields that are present, as in a form. */
export function validateFields(entity, fields, latestYear = thisYear()) {
  partialSchemas[entity] ??= SCHEMAS[entity].partial();
  return problemsOf(partialSchemas[entity], fields, latestYear);
}

const accountEmail = text(LIMITS.shortText)
  .overwrite(bareEmail)
  .trim()
  .toLowerCase()
  .pipe(email);

export const signInSchema = z.object({
  email: accountEmail,
  password: text(LIMITS.passwordMax).min(1, { error: required }),
});

export const registrationSchema = z.object({
  email: accountEmail,
  password: text(LIMITS.passwordMax).min(LIMITS.passwordMin, {
    error: () =>
      i18n.t("At least {min} characters", { min: LIMITS.passwordMin }),
  }),
});

export const passwordChangeSchema = z.object({
  currentPassword: signInSchema.shape.password,
  newPassword: registrationSchema.shape.password,
});
