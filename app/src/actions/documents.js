import { i18n } from "@acquisition-crm/core";
import { pickDocuments } from "../services/device/documentPicker";
import { viewDocument } from "../services/device/documentViewer";
import { shareFile, writeOutgoing } from "../services/device/outgoingFiles";
import { pickAndKeep } from "./pickedFiles";
import { attempt } from "./records";

const keepDocuments = (propertyId, pick) => async (dispatch) => {
  const facts = { propertyId, kind: "document" };
  let keptAll = false;
  await dispatch(
    attempt(i18n.t("The document was not added."), async (workspace) => {
      keptAll = await dispatch(pickAndKeep(workspace, { facts }, pick));
    }),
  );
  return keptAll;
};

/** Keeps `{ name, bytes }`. Resolves to true, or to false after telling the person. */
export const keepDocument = (propertyId, { name, bytes }) =>
  keepDocuments(propertyId, async () => [
    { uri: await writeOutgoing({ name: "document", bytes }), name },
  ]);

export const addDocuments = (propertyId) =>
  keepDocuments(propertyId, () => pickDocuments({ multiple: true }));

/** `preview` gets the URI of a document that the system leaves to the app to show. */
export const openDocument = (media, preview) =>
  attempt(i18n.t("The document did not open."), async ({ uploads }) =>
    preview(
      await viewDocument(
        await uploads.fileUri(media),
        media.name ?? "document",
      ),
    ),
  );

export const shareDocument = (file) =>
  attempt(i18n.t("The document did not open."), () => shareFile(file));
