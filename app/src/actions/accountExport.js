import { calendarDateOf, datedFileName, i18n } from "@acquisition-crm/core";
import { selectSession } from "../reducers/session";
import { selectSync } from "../reducers/sync";
import { selectPendingUploadCount } from "../reducers/uploads";
import { systemClock } from "../services/clock";
import { createArchiveTransport } from "../services/device/archiveTransport";
import { shareFile } from "../services/device/outgoingFiles";
import { currentWorkspace } from "../services/session";
import { attempt } from "./records";

/**
 * Sends what waits, then downloads the ZIP. Resolves to its `file` and number of `files`, and to
 * the counts of what it lacks: `changes`, and `unsent` and `lost` files.
 */
export const exportAccount =
  ({ signal, onProgress }) =>
  async (_, getState) => {
    const { client, catchUp } = currentWorkspace();
    await catchUp();
    const { pending, failed } = selectSync(getState());
    const waiting = selectPendingUploadCount(getState());
    const { bytes } = await client.exportSize();

    const name = datedFileName(
      [i18n.t("Acquisition CRM")],
      calendarDateOf(new Date()),
      "zip",
    );
    const { uri, files, unsent, lost } = await client.exportAccount(
      i18n.locale,
      {
        fileTransport: createArchiveTransport(
          selectSession(getState()).serverUrl,
          name,
        ),
        clock: systemClock,
        signal,
        onProgress: (received) => onProgress({ received, bytes }),
      },
    );
    return {
      file: { uri, name, type: "application/zip" },
      files,
      changes: pending + failed,
      // The server knows of other devices' files, and only this device of those whose record waits.
      unsent: Math.max(unsent, waiting),
      lost,
    };
  };

export const saveExport = (file) =>
  attempt(i18n.t("Not saved."), () => shareFile(file));
