import { sizeWithin } from "@acquisition-crm/core";
import { ImageManipulator, SaveFormat } from "expo-image-manipulator";

/**
 * Decodes a picture once and saves it upright at each `{ pixels, quality }`, largest first. Gives
 * the files' URIs in the cache, or null for a file that is no picture.
 */
export async function encodeJpegs(uri, sizes) {
  // Bitmaps are native memory, which the garbage collector would free far too late.
  const held = [];
  const hold = (object) => (held.push(object), object);

  try {
    const context = hold(ImageManipulator.manipulate(uri));
    let image = await context.renderAsync().then(hold, () => null);
    if (!image) return null;

    const uris = [];
    for (const { pixels, quality } of sizes) {
      const size = sizeWithin(image, pixels);
      if (size.width < image.width || size.height < image.height)
        image = hold(await context.resize(size).renderAsync());
      const format = SaveFormat.JPEG;
      uris.push((await image.saveAsync({ format, compress: quality })).uri);
    }
    return uris;
  } finally {
    for (const object of held) object.release();
  }
}
