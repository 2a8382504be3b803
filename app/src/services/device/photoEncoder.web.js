// expo-image-manipulator resizes in JavaScript on the web, which would freeze the camera.
import { pictureTypeOf, sizeWithin } from "@acquisition-crm/core";

// Only Safari reads HEIC itself. The decoder is large, so it is fetched for the first such picture.
async function decodeHeic(blob) {
  const start = new Uint8Array(await blob.slice(0, 16).arrayBuffer());
  if (pictureTypeOf(start) !== "image/heic") return null;
  const { heicTo } = await import("heic-to/csp").catch((cause) => {
    const error = new Error("The HEIC decoder did not load.", { cause });
    throw Object.assign(error, { code: "no_decoder" });
  });
  return heicTo({ blob, type: "bitmap" }).catch(() => null);
}

function drawn(picture, pixels) {
  const { width, height } = sizeWithin(picture, pixels);
  const canvas = new OffscreenCanvas(width, height);
  const context = canvas.getContext("2d");
  // JPEG has no transparency, and a floor plan would come out black.
  context.fillStyle = "white";
  context.fillRect(0, 0, canvas.width, canvas.height);
  context.imageSmoothingQuality = "high";
  context.drawImage(picture, 0, 0, canvas.width, canvas.height);
  return canvas;
}

/** A picture as an upright JPEG Blob for each `{ pixels, quality }`, or null if it is none. */
export async function encodeJpegs(blob, sizes) {
  const bitmap = await createImageBitmap(blob).catch(() => decodeHeic(blob));
  if (!bitmap) return null;

  const jpegs = [];
  let picture = bitmap;
  for (const { pixels, quality } of sizes) {
    picture = drawn(picture, pixels);
    jpegs.push(await picture.convertToBlob({ type: "image/jpeg", quality }));
  }
  bitmap.close();
  return jpegs;
}
