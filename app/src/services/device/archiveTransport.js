// Downloads the export straight to the disk. A 200's body is `{ uri, ending }`: see api/exportCalls.js.
import * as FileSystem from "expo-file-system/legacy";
import { activateKeepAwakeAsync, deactivateKeepAwake } from "expo-keep-awake";
import { jsonOrText } from "../api/replies";
import { replyOf, sessionType } from "./fileTransport";
import { readStretch, removeFile } from "./mediaFiles";
import { outgoingUri } from "./outgoingFiles";

// A locked screen suspends the app, and the transfer with it.
const KEEP_AWAKE = "export";

export const createArchiveTransport = (serverUrl, name) =>
  async function download({ path, headers, endingLength, signal, onProgress }) {
    const uri = await outgoingUri(name);
    const task = FileSystem.createDownloadResumable(
      serverUrl + path,
      uri,
      { sessionType, headers },
      ({ totalBytesWritten }) => onProgress(totalBytesWritten),
    );
    await activateKeepAwakeAsync(KEEP_AWAKE);
    try {
      const reply = await replyOf(task, () => task.downloadAsync(), signal);
      if (reply.status !== 200)
        return {
          ...reply,
          body: jsonOrText(await FileSystem.readAsStringAsync(uri)),
        };
      const { size } = await FileSystem.getInfoAsync(uri);
      const ending = readStretch(
        uri,
        Math.max(0, size - endingLength),
        endingLength,
      );
      return { ...reply, body: { uri, ending } };
    } catch (error) {
      await removeFile(uri);
      throw error;
    } finally {
      deactivateKeepAwake(KEEP_AWAKE);
    }
  };
