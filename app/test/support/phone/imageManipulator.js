// expo-image-manipulator on sharp. It copies the source's EXIF, which is the worst an encoder can do.
import { Platform } from "react-native";
import { putInCache, readBytes } from "./disk";

export const SaveFormat = { JPEG: "jpeg", PNG: "png" };

/** The contexts and bitmaps that have not been released. */
export const unreleased = new Set();

function shared(object) {
  unreleased.add(object);
  return Object.assign(object, { release: () => unreleased.delete(object) });
}

// Android reads BMP, and sharp does not.
function fromBmp(bytes) {
  const [width, height] = [18, 22].map((at) => bytes.readInt32LE(at));
  const pixels = bytes.subarray(bytes.readUInt32LE(10));
  const rows = Array.from({ length: height }, (_, y) =>
    pixels.subarray((y * pixels.length) / height).subarray(0, width * 3),
  );
  // Reversed, the rows run from the top and the colours from red, but right to left.
  const raw = { width, height, channels: 3 };
  return require("sharp")(Buffer.concat(rows).reverse(), { raw }).flop();
}

function decode(source) {
  if (typeof source !== "string") {
    if (!unreleased.has(source)) throw new Error("The image was released");
    return source.picture.clone();
  }
  const bytes = readBytes(source);
  return bytes.toString("latin1", 0, 2) === "BM"
    ? fromBmp(bytes)
    : require("sharp")(bytes).autoOrient();
}

async function render(source, size) {
  const picture = decode(source).resize({ ...size, fit: "fill" });
  const { info } = await picture
    .clone()
    .raw()
    .toBuffer({ resolveWithObject: true });

  return shared({
    picture,
    width: info.width,
    height: info.height,
    async saveAsync({ format, compress }) {
      const background = Platform.select({ ios: "white", android: "black" });
      const copy = picture.clone().keepExif();
      const encoded =
        format === SaveFormat.PNG
          ? copy.png()
          : copy.flatten({ background }).jpeg({ quality: compress * 100 });
      return { uri: putInCache(await encoded.toBuffer(), format) };
    },
  });
}

export const ImageManipulator = {
  manipulate(source) {
    let size = {};
    const context = shared({
      resize: (next) => ((size = next), context),
      renderAsync: () => render(source, size),
    });
    return context;
  },
};
