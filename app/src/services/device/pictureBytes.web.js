import { encodeJpegs } from "./photoEncoder";

/** The bytes of a picture at each size, or null if it is none. */
export async function jpegsOf(uri, sizes) {
  const response = await fetch(uri, { cache: "force-cache" });
  const blobs =
    response.ok && (await encodeJpegs(await response.blob(), sizes));
  if (!blobs) return null;
  return Promise.all(
    blobs.map(async (blob) => new Uint8Array(await blob.arrayBuffer())),
  );
}

export const jpegsOfUrl = jpegsOf;
