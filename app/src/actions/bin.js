import { i18n, isDeletedItself } from "@acquisition-crm/core";
import { noticeShown } from "../reducers/notice";
import { overtakenFound, selectSync } from "../reducers/sync";
import { currentWorkspace } from "../services/session";
import { targetOf } from "../services/storage/owners";
import { attempt, readStored } from "./records";

const lastDeletedFirst = (a, b) =>
  a.record.changedAt.deleted < b.record.changedAt.deleted ? 1 : -1;

/**
 * Gives `show` what can be restored, as `{ entity, record, owners }`, now and after each change.
 * Returns a function that stops.
 */
export const watchDeleted = (show) => (dispatch) => {
  const { events } = currentWorkspace().records;
  const read = async () =>
    show(
      (await dispatch(readStored(({ bin }) => bin.list()))).sort(
        lastDeletedFirst,
      ),
    );
  events.on("stored", read);
  read();
  return () => void events.off("stored", read);
};

/** Resolves to the `{ entity, record }` that go, or went, with a record. */
export const listContents = (entity, id) =>
  readStored(({ bin }) => bin.contentsOf(entity, id));

/** Brings items back, and with them any owner that they would otherwise stay deleted with. */
export const restore = (items) => (dispatch) =>
  dispatch(
    attempt(i18n.t("Not restored."), async ({ bin }) => {
      const all = items.flatMap((item) => [
        item,
        ...item.owners.filter(({ record }) => isDeletedItself(record)),
      ]);
      await bin.restore(all.map(targetOf));
      dispatch(noticeShown(i18n.t("Restored")));
    }),
  );

export const deleteForGood = (items) =>
  attempt(i18n.t("Not deleted."), ({ bin }) => bin.erase(items.map(targetOf)));

/** Keeps another device's deletion of these records away. Returns the function that lets it in. */
export const holdOffDeletion = (ids) => () =>
  currentWorkspace()?.sync?.holdOffDeletion(ids);

/** After a complete sync. If it fails, the next one finds the same. */
export const findOvertakenWork = (workspace) => async (dispatch, getState) => {
  const work = await workspace.bin.overtaken().catch(() => null);
  if (!work || workspace !== currentWorkspace()) return;
  const found = work.items.length > 0 ? work : null;
  if (found || selectSync(getState()).overtaken)
    dispatch(overtakenFound(found));
};

/** The person has seen it. What stays deleted is still under Recently deleted. */
export const settleOvertakenWork =
  ({ restores }) =>
  async (dispatch, getState) => {
    const { items, noted } = selectSync(getState()).overtaken;
    if (restores && !(await dispatch(restore(items)))) return;
    dispatch(overtakenFound(null));
    await dispatch(
      attempt(i18n.t("Not saved."), ({ bin }) => bin.forgetOvertaken(noted)),
    );
  };
