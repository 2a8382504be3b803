import { i18n } from "@acquisition-crm/core";
import { deviceDetails } from "../services/device/deviceDetails";
import { currentWorkspace } from "../services/session";
import { attempt, readStored } from "./records";

export const syncNow = () => () => currentWorkspace().sync.run();

const LISTED_OPS = 100;

/** Resolves to what waits for the server, as `{ id, refusal, entity, record, owners }`. */
export const listWaitingOps = () =>
  readStored(({ outbox }) => outbox.list(LISTED_OPS));

export const retryOp = (opId) =>
  attempt(i18n.t("Not retried."), async ({ outbox, sync }) => {
    await outbox.retry(opId);
    await sync.run();
  });

export const describeDevice = () => deviceDetails;
