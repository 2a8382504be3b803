// What an e-mail can take along: `{ propertyId, kind }` for a report, or `{ propertyId, document }`.
import { i18n, safeFileName } from "@acquisition-crm/core";
import { writeOutgoing } from "../services/device/outgoingFiles";
import { attempt } from "./records";
import { makeReport } from "./reports";
import { warnOfMissingPhotos } from "./sharing";

async function copyOf(document, uploads) {
  const name = safeFileName(document.name ?? i18n.t("Document"));
  const bytes = await uploads.fileBytes(document);
  return { name, uri: await writeOutgoing({ name, bytes }) };
}

/**
 * Resolves to `{ uri, name }` with the `event`, `propertyId` and `documentId` that log it. Resolves
 * to null when it was cancelled, and after telling the person that it failed.
 */
export const prepareAttachment =
  ({ propertyId, kind, document }, options, job) =>
  async (dispatch) => {
    let file = null;
    await dispatch(
      attempt(
        i18n.t("The attachment could not be prepared."),
        async ({ uploads }) => {
          file = document
            ? await copyOf(document, uploads)
            : await dispatch(makeReport(kind, propertyId, options, job));
        },
      ),
    );
    if (!file || job.signal.aborted) return null;
    dispatch(warnOfMissingPhotos(file.missing));
    return {
      ...file,
      propertyId,
      documentId: document?.id,
      event: `${kind ?? "document"}Shared`,
    };
  };
