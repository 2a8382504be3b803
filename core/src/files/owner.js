import { declarationOf } from "../entities/declarations.js";

export const MEDIA_OWNER_FIELDS = Object.keys(declarationOf("Media").owners);

/** The field in which a file names its record, or undefined. */
export const ownerFieldOf = (media) =>
  MEDIA_OWNER_FIELDS.find((field) => media[field]);

export const ownerIdOf = (media) => media[ownerFieldOf(media)];

/** Just that field, such as `{ viewingId }`. */
export const ownerOf = (media) => ({ [ownerFieldOf(media)]: ownerIdOf(media) });
