import { i18n } from "@acquisition-crm/core";
import { attempt, loadRecords } from "./records";

/** Reads one record, deleted or not, without bringing it into the store. */
export const findRecord = (entity, id, onRead) =>
  attempt(i18n.t("Could not be read."), async ({ records }) =>
    onRead(await records.get(entity, id)),
  );

export const loadPhotosOf = (viewings) => (dispatch) =>
  dispatch(
    attempt(i18n.t("Could not be read."), async () => {
      for (const { id: viewingId } of viewings)
        await dispatch(loadRecords("Media", { viewingId, kind: "photo" }));
    }),
  );
