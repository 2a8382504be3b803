import { i18n } from "@acquisition-crm/core";
import { deviceDetails } from "../services/device/deviceDetails";
import { currentWorkspace } from "../services/session";
import { attempt } from "./records";

export const syncNow = () => () => currentWorkspace().sync.run();

/** Resolves to the refused ops, as `{ id, entity, reason, record }`. */
export const listFailedOps = () => async (dispatch) => {
  let failed = [];
  await dispatch(
    attempt(i18n.t("Could not be read."), async ({ outbox }) => {
      failed = (await outbox.list(100))
        .filter((op) => op.refusal)
        .map((op) => ({ ...op, reason: op.refusal }));
    }),
  );
  return failed;
};

export const retryOp = (opId) =>
  attempt(i18n.t("Not retried."), async ({ outbox, sync }) => {
    await outbox.retry(opId);
    await sync.run();
  });

export const describeDevice = () => deviceDetails;
