import { Image } from "expo-image";
import { readFile, removeFile } from "./mediaFiles";
import { encodeJpegs } from "./photoEncoder";

/** The bytes of a picture on this device at each size, or null if it is none. */
export async function jpegsOf(uri, sizes) {
  const uris = await encodeJpegs(uri, sizes);
  return (
    uris &&
    Promise.all(
      uris.map((each) => readFile(each).finally(() => removeFile(each))),
    )
  );
}

/** The same for a picture on the web. One that has been shown comes from the cache. */
export async function jpegsOfUrl(url, sizes) {
  await Image.prefetch(url, "disk");
  const path = await Image.getCachePathAsync(url);
  return path && jpegsOf(`file://${path}`, sizes);
}
