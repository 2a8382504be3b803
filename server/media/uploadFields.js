import { z } from "zod";
import { LIMITS, MEDIA_OWNER_FIELDS, idSchema } from "#core";
import { MEDIA_KINDS } from "./fileTypes.js";

const bytes = z
  .string()
  .regex(/^\d+$/, "Must be a number of bytes")
  .transform(Number);
const sha256 = z.hash("sha256", "Must be 64 hex digits").toLowerCase();

const TOO_LARGE = `Must be at most ${LIMITS.fileBytes}`;

const complain = (context, field, message) =>
  context.addIssue({ code: "custom", path: [field], message });

/** The form of `POST /media`. */
export const uploadSchema = z
  .object({
    id: idSchema.optional(),
    ...Object.fromEntries(
      MEDIA_OWNER_FIELDS.map((field) => [field, idSchema.optional()]),
    ),
    kind: z.enum(MEDIA_KINDS, `Must be one of ${MEDIA_KINDS.join(", ")}`),
    size: bytes.optional(),
    sha256: sha256.optional(),
    offset: bytes.optional(),
  })
  .superRefine((form, context) => {
    if (MEDIA_OWNER_FIELDS.filter((field) => form[field]).length !== 1)
      complain(
        context,
        "viewingId",
        "Required, or one other owner in its place",
      );
    if (form.offset === undefined) return;
    for (const field of ["id", "size", "sha256"])
      if (form[field] === undefined)
        complain(context, field, "Required with an offset");
    if (form.size > LIMITS.fileBytes) complain(context, "size", TOO_LARGE);
    if (form.offset > form.size)
      complain(context, "offset", "Must be within the size");
  });

/** The address and query of `GET /media/:id/upload`. */
export const progressSchema = z.object({
  id: idSchema,
  size: bytes.refine((size) => size <= LIMITS.fileBytes, TOO_LARGE),
  sha256,
  beyond: bytes.optional(),
});
