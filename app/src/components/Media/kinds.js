import { labels } from "@acquisition-crm/core";

export const KIND_NAMES = labels({
  photo: /* i18n */ "Photo",
  voice: /* i18n */ "Voice note",
  document: /* i18n */ "Document",
});
