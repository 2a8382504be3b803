// Downloads the export as a Blob, which a browser keeps outside the page's memory.
import axios from "axios";
import { networkError } from "../api/ApiError";
import { jsonOrText } from "../api/replies";
import { writeOutgoing } from "./outgoingFiles";

export const createArchiveTransport = (serverUrl) =>
  async function download({ path, headers, endingLength, signal, onProgress }) {
    const { data, ...reply } = await axios
      .get(serverUrl + path, {
        headers,
        signal,
        responseType: "blob",
        onDownloadProgress: ({ loaded }) => onProgress(loaded),
        validateStatus: null,
      })
      .catch((error) => Promise.reject(networkError(error)));
    if (reply.status !== 200)
      return { ...reply, body: jsonOrText(await data.text()) };

    const ending = new Uint8Array(
      await data.slice(-endingLength).arrayBuffer(),
    );
    return {
      ...reply,
      body: { uri: await writeOutgoing({ bytes: data }), ending },
    };
  };
