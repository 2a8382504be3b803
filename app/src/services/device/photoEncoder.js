import { sizeWithin } from "@acquisition-crm/core";
import { File } from "expo-file-system";
import { deleteAsync } from "expo-file-system/legacy";
import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import { Platform } from "react-native";
import { bmpOnWhite, decodePng, isTransparent } from "./onWhite";

const PROBE_PIXELS = 64 * 64;

const isJpeg = async (uri) => (await new File(uri).bytes())[0] === 0xff;

/** Pictures in native memory and their files, which the garbage collector would free far too late. */
function createDarkroom() {
  const objects = [];
  const files = [];
  const hold = (object) => (objects.push(object), object);
  const open = (source) => hold(ImageManipulator.manipulate(source));

  async function scaled(image, pixels) {
    const size = sizeWithin(image, pixels);
    return size.width < image.width || size.height < image.height
      ? hold(await open(image).resize(size).renderAsync())
      : image;
  }

  async function pixelsOf(image) {
    const { uri } = await image.saveAsync({ format: SaveFormat.PNG });
    files.push(uri);
    return { uri, ...decodePng(await new File(uri).bytes()) };
  }

  const load = async (uri) => hold(await open(uri).renderAsync());

  // The library has no background colour, so this goes through the pixels, and only if it must.
  async function onWhite(image) {
    if (!isTransparent(await pixelsOf(await scaled(image, PROBE_PIXELS))))
      return image;
    const picture = await pixelsOf(image);
    const uri = `${picture.uri}.bmp`;
    files.push(uri);
    new File(uri).write(bmpOnWhite(picture));
    return load(uri);
  }

  async function clear() {
    for (const object of objects) object.release();
    for (const uri of files) await deleteAsync(uri, { idempotent: true });
  }

  return { load, scaled, onWhite, clear };
}

/**
 * Decodes a picture once and saves it upright at each `{ pixels, quality }`, largest first. Gives
 * the files' URIs in the cache, or null for a file that is no picture.
 */
export async function encodeJpegs(uri, sizes) {
  const { load, scaled, onWhite, clear } = createDarkroom();
  try {
    let image = await load(uri).catch(() => null);
    if (!image) return null;
    // In a JPEG, Android turns what was transparent black, which hides a floor plan's lines.
    if (Platform.OS === "android" && !(await isJpeg(uri)))
      image = await onWhite(await scaled(image, sizes[0].pixels));

    const uris = [];
    for (const { pixels, quality } of sizes) {
      image = await scaled(image, pixels);
      const format = SaveFormat.JPEG;
      uris.push((await image.saveAsync({ format, compress: quality })).uri);
    }
    return uris;
  } finally {
    await clear();
  }
}
