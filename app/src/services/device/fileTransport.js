// Native transfers, straight from and to the disk.
import { File } from "expo-file-system";
import * as FileSystem from "expo-file-system/legacy";
import { networkError } from "../api/ApiError";
import { jsonOrText } from "../api/replies";
import {
  bodiesFolder,
  readFile,
  readStretch,
  removeFile,
  withScratchFile,
} from "./mediaFiles";

// The default on iOS is a background transfer, which waits for days instead of failing.
export const sessionType = FileSystem.FileSystemSessionType.FOREGROUND;

export async function replyOf(task, start, signal) {
  if (signal.aborted) throw networkError();
  const cancel = () => task.cancelAsync();
  signal.addEventListener("abort", cancel);
  const result = await start()
    .catch((error) => Promise.reject(networkError(error)))
    // Nothing else removes the progress listener of a task that has ended.
    .finally(cancel);
  if (!result) throw networkError();

  const headers = Object.entries(result.headers).map(([name, value]) => [
    name.toLowerCase(),
    value,
  ]);
  return { ...result, headers: Object.fromEntries(headers) };
}

async function upload(url, uri, { headers, form, signal, onProgress }) {
  const options = {
    sessionType,
    headers,
    uploadType: FileSystem.FileSystemUploadType.MULTIPART,
    parameters: form,
    fieldName: "file",
    // The server goes by the bytes. Without a type, Android throws on an extension it does not know.
    mimeType: "application/octet-stream",
  };
  const task = FileSystem.createUploadTask(url, uri, options, (progress) =>
    onProgress(progress.totalBytesSent / progress.totalBytesExpectedToSend),
  );
  try {
    const reply = await replyOf(task, () => task.uploadAsync(), signal);
    return { ...reply, body: jsonOrText(reply.body) };
  } finally {
    await removeFile(bodiesFolder() + uri.split("/").pop()).catch(() => {});
  }
}

// The native upload takes only whole files.
const uploadStretch = (url, uri, request) =>
  withScratchFile((piece) => {
    const { start, end } = request.range;
    new File(piece).write(readStretch(uri, start, end - start));
    return upload(url, piece, request);
  });

const download = (url, { headers, signal, onProgress }) =>
  withScratchFile(async (uri) => {
    const task = FileSystem.createDownloadResumable(
      url,
      uri,
      { sessionType, headers },
      ({ totalBytesWritten, totalBytesExpectedToWrite }) =>
        onProgress(totalBytesWritten / totalBytesExpectedToWrite),
    );
    const reply = await replyOf(task, () => task.downloadAsync(), signal);
    const body =
      reply.status === 200
        ? await readFile(uri)
        : jsonOrText(await FileSystem.readAsStringAsync(uri));
    return { ...reply, body };
  });

export function createFileTransport({ serverUrl, files }) {
  return async (request) =>
    request.file
      ? (request.range ? uploadStretch : upload)(
          serverUrl + request.path,
          await files.uriOf(request.file),
          request,
        )
      : download(serverUrl + request.path, request);
}
