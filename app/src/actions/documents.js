import { i18n } from "@acquisition-crm/core";
import { pickDocuments } from "../services/device/documentPicker";
import { viewDocument } from "../services/device/documentViewer";
import { writeOutgoing } from "../services/device/outgoingFiles";
import { keepPicked } from "./pickedFiles";
import { attempt } from "./records";

const keepDocuments = (propertyId, pick) => async (dispatch) => {
  const facts = { propertyId, kind: "document" };
  let keptAll = false;
  await dispatch(
    attempt(i18n.t("The document was not added."), async (workspace) => {
      const picks = await pick();
      if (picks.length > 0)
        keptAll = await dispatch(keepPicked(workspace, { facts }, picks));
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

export const openDocument = (media) =>
  attempt(i18n.t("The document did not open."), async ({ uploads }) =>
    viewDocument(await uploads.fileUri(media), media.name ?? "document"),
  );
