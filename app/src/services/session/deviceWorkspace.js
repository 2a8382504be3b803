// Joins a workspace to this device: its files, its network and its foreground.
import { accountKey } from "@acquisition-crm/core";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { systemClock } from "../clock";
import { isOnline, watchConnectivity } from "../device/connectivity";
import { deleteDatabaseFile, openDatabaseFile } from "../device/databaseFile";
import { forgetViewedDocument } from "../device/documentViewer";
import { createFileTransport } from "../device/fileTransport";
import { watchForeground } from "../device/foreground";
import { openMediaFiles } from "../device/mediaFiles";
import { removeOutgoingFiles } from "../device/outgoingFiles";
import {
  OPEN_PICKER,
  VIEWING,
  forget,
  namesAfter,
  recall,
} from "../device/reminders";
import { closeRecording, listOpenRecordings } from "../openRecordings";
import { openWorkspace } from "../workspace";
import { savedSession } from "./savedSession";

export const DEMO_WORKSPACE = "demo";

/** A workspace keeps its first name when its server moves, or its account is made again. */
export const workspaceNameOf = ({ workspace, serverUrl, user }) =>
  workspace ?? accountKey(serverUrl, user.id);

export async function openDeviceWorkspace(name, client) {
  const files = openMediaFiles(name);
  const serverUrl = savedSession().account?.serverUrl;
  const connection = await openDatabaseFile(name);
  const workspace = await openWorkspace({
    connection,
    client,
    keyValues: AsyncStorage,
    clock: systemClock,
    files,
    fileTransport: createFileTransport({ serverUrl, files }),
    online: await isOnline(),
    demo: name === DEMO_WORKSPACE,
  }).catch(async (error) => {
    // Left open, it would be shared with the next try, and Android would close it under that one.
    await connection.closeAsync().catch(() => {});
    throw error;
  });

  const { sync, uploads } = workspace;

  function connectionIs(online) {
    uploads.setOnline(online);
    uploads.tryWaiting();
  }

  // A suspended app hears of no change, so it asks.
  const resumeUploads = () => isOnline().then(connectionIs);

  function catchUp() {
    resumeUploads();
    return sync?.run();
  }

  // A phone with one bar reports no change when the signal gets good, but sync finds out.
  let syncWasFailing = false;
  sync?.events.on("status", ({ error }) => {
    if (syncWasFailing && !error) resumeUploads();
    syncWasFailing = Boolean(error);
  });

  // The server has written keys and started transcripts, which only a pull brings.
  uploads.events.on("uploaded", () => {
    if (uploads.list().every(({ uploadState }) => uploadState === "failed"))
      sync.run();
  });
  const unwatchers = [
    watchConnectivity((online) => {
      connectionIs(online);
      if (online) sync?.run();
    }),
    watchForeground((inForeground) => inForeground && catchUp()),
  ];

  return {
    ...workspace,
    name,
    catchUp,
    close() {
      for (const unwatch of unwatchers) unwatch();
      return workspace.close();
    },
  };
}

async function forgetReminders(workspace) {
  for (const id of await namesAfter(VIEWING))
    if (await workspace.records.get("Viewing", id)) await forget(VIEWING + id);
  for (const recording of await listOpenRecordings(workspace))
    await closeRecording(workspace, recording);
  if ((await recall(OPEN_PICKER))?.workspace === workspace.name)
    await forget(OPEN_PICKER);
}

/** Removes a closed workspace's records, files and reminders. It can be repeated. */
export async function wipeDeviceWorkspace(name) {
  // Opening it first finds its keys in async-storage, and a file that does not exist cannot be deleted.
  const workspace = await openDeviceWorkspace(name, null);
  try {
    await forgetReminders(workspace);
    await workspace.cursor.remove();
  } finally {
    await workspace.close();
  }
  await openMediaFiles(name).removeAll();
  await removeOutgoingFiles();
  await forgetViewedDocument();
  await deleteDatabaseFile(name);
}
