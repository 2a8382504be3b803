// In a browser, a file is downloaded.

// A download may still be reading its Blob, so the last few stay.
const KEPT = 3;
const uris = [];

const revokeAllBut = (count) =>
  uris.splice(0, uris.length - count).forEach(URL.revokeObjectURL);

export const removeOutgoingFiles = async () => revokeAllBut(0);

/** `bytes` may be a Blob. Its address has our origin, so it gets a type that no browser runs. */
export async function writeOutgoing({ bytes }) {
  uris.push(
    URL.createObjectURL(
      new Blob([bytes], { type: "application/octet-stream" }),
    ),
  );
  revokeAllBut(KEPT);
  return uris.at(-1);
}

export const shareFile = async ({ uri, name }) =>
  Object.assign(document.createElement("a"), {
    href: uri,
    download: name,
  }).click();

/** Resolves to "shared" or "dismissed", or to "copied" in a browser without a share sheet. */
export async function shareText(text) {
  if (!navigator.share)
    return navigator.clipboard.writeText(text).then(() => "copied");
  return navigator.share({ text }).then(
    () => "shared",
    (error) =>
      error.name === "AbortError" ? "dismissed" : Promise.reject(error),
  );
}
