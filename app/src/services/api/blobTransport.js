import axios from "axios";
import { networkError } from "./ApiError.js";
import { jsonOrText } from "./replies.js";

// The fields go first, since the server needs them to keep a file that breaks off.
function multipart(fields, blob, range) {
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) form.append(name, value);
  form.append(
    "file",
    range ? blob.slice(range.start, range.end) : blob,
    "file",
  );
  return form;
}

/** The file transport where files are Blobs: in a browser, and under Node. */
export function createBlobTransport({ serverUrl, files }) {
  return async function send(request) {
    const { method, path, headers, form, file, signal, onProgress } = request;
    const data = file && multipart(form, await files.blob(file), request.range);
    const response = await axios
      .request({
        method,
        url: serverUrl + path,
        data,
        headers,
        signal,
        [file ? "onUploadProgress" : "onDownloadProgress"]: ({ progress }) =>
          onProgress(progress ?? 0),
        responseType: "arraybuffer",
        // Following redirects makes Node buffer the whole body, which hides its progress.
        maxRedirects: 0,
        validateStatus: null,
      })
      .catch((error) => Promise.reject(networkError(error)));

    const { status } = response;
    const bytes = new Uint8Array(response.data);
    const isDownload = !file && status === 200;
    const body = isDownload
      ? bytes
      : jsonOrText(new TextDecoder().decode(bytes));
    return { status, headers: response.headers, body };
  };
}
