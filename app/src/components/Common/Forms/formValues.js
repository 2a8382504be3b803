// A form holds text. `numbers` names the kind of each number field, as `parseNumber` takes it.
import { fieldErrors, parseNumber, typeNumber } from "@acquisition-crm/core";
import { format } from "../Text/format";

const { locale } = format;

/** A record's values for the named fields, with null for those it lacks. */
export const valuesOf = (record, names) =>
  Object.fromEntries(names.map((name) => [name, record[name] ?? null]));

export const toTexts = (values, numbers) =>
  Object.fromEntries(
    Object.entries(values).map(([name, value]) => [
      name,
      numbers[name]
        ? typeNumber(value, { kind: numbers[name], locale })
        : (value ?? ""),
    ]),
  );

/** The values of the fields that can be read, where blank is null, and the others' problems. */
export function fromTexts(texts, numbers) {
  const values = {};
  const problems = {};
  for (const [name, typed] of Object.entries(texts)) {
    const { value, error } = numbers[name]
      ? parseNumber(typed, { kind: numbers[name], locale })
      : { value: typed.trim() || null };
    if (error) problems[name] = error;
    else values[name] = value;
  }
  return { values, problems };
}

/** A react-hook-form resolver's result, from values and `{ field: message }`. */
export const resolved = (values, problems) => ({
  values,
  errors: Object.fromEntries(
    Object.entries(problems ?? {}).map(([name, message]) => [
      name,
      { type: "invalid", message },
    ]),
  ),
});

/** A resolver for a form of plain text that a zod schema checks. */
export const resolverOf = (schema) => (texts) => {
  const { data = {}, error } = schema.safeParse(texts);
  return resolved(data, error && fieldErrors(error));
};
